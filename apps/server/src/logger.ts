import { destination, type Logger, pino, stdTimeFunctions } from 'pino';
import { reasonOf } from './settings';

/** One JSON object a line, on standard error. */
export const openLogger = (level = 'info'): Logger =>
  pino(
    {
      level,
      timestamp: stdTimeFunctions.isoTime,
      formatters: { level: (label) => ({ level: label }) },
      // The other fields of a driver's error may hold a row's values, or the connection with its password.
      serializers: {
        err: (error: unknown) => ({
          message: reasonOf(error),
          stack: error instanceof Error ? error.stack : undefined,
        }),
      },
    },
    destination(process.stderr.fd),
  );
