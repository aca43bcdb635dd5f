/** No answer came from our own server. */
export class Unreachable extends Error {
  message =
    'This needs a connection, and the server cannot be reached. Try again in a moment.';
}

/** Our server answered that it cannot do this just now, so the request is worth repeating. */
export class ServerFault extends Error {
  constructor(
    message: string,
    readonly status?: number,
  ) {
    super(message);
  }
}
