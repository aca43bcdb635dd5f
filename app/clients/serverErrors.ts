/** The request got no response from our own server: no network, a timeout, or a proxy's error page. */
export class Unreachable extends Error {
  message =
    'This needs a connection, and the server cannot be reached. Try again in a moment.';
}

/** Our server answered with a temporary error, such as 429 or 503, so the request can be retried. */
export class ServerFault extends Error {
  constructor(
    message: string,
    readonly status?: number,
  ) {
    super(message);
  }
}
