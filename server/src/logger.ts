import { pino, type DestinationStream, type LevelWithSilent } from 'pino';
import { errorCode } from './errorCode';

/** Only these fields: a database error's others can quote a whole row. */
function describeError(error: unknown): object {
  if (!(error instanceof Error)) return { message: String(error) };
  const { message, stack, cause } = error;
  return { code: errorCode(error), message, stack, cause: cause && describeError(cause) };
}

/** Lines are written together. Pino writes the rest as the process exits, after an exception too. */
const BUFFERED = { sync: false, minLength: 4096, periodicFlush: 100 };

export const createLogger = (
  level: LevelWithSilent,
  destination: DestinationStream = pino.destination(BUFFERED),
) => pino({ level, serializers: { err: describeError } }, destination);
