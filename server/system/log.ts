import { type DestinationStream, type Logger, pino } from 'pino';

/** The error fields that are safe to log. Others, such as PostgreSQL's `detail`, quote members' data. */
const SAFE_FIELDS = [
  'code',
  'syscall',
  'constraint',
  'command',
  'responseCode',
];

/** Removes quoted text from a message, because libraries quote the values that they reject. */
function redact(text: unknown): string {
  return String(text)
    .slice(0, 500)
    .replace(/"(.*"|.*$)/s, '"…"')
    .replace(/(?<!\w)'(.*'|.*$)/s, "'…'")
    .replace(/\S*(@|\?\w|:\/\/)\S*/g, '[address]');
}

function describeError(error: unknown): object {
  if (!(error instanceof Error)) return { type: typeof error };
  const { stack = '', message, cause } = error;
  return {
    type: error.constructor.name,
    // A mail server's reply is part of the message, and may repeat anything that it was sent.
    message: 'response' in error ? undefined : redact(message),
    ...Object.fromEntries(
      Object.entries(error).filter(([name]) => SAFE_FIELDS.includes(name)),
    ),
    at: stack.replace(message, '').match(/(?<=^ {4}at ).*/gm),
    cause: cause === undefined ? undefined : describeError(cause),
  };
}

/** Logs faults, and never a token, a signed link, an email address or a household's text. */
export function createLog(
  destination: DestinationStream = process.stdout,
): Logger {
  const leaveOut = (): undefined => undefined;
  return pino(
    {
      level: 'warn',
      timestamp: pino.stdTimeFunctions.isoTime,
      serializers: {
        err: describeError,
        msg: redact,
        req: leaveOut,
        res: leaveOut,
      },
    },
    destination,
  );
}
