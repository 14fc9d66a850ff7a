import { outageOf, type Outage } from '../db/outage';
import { Fault } from '../fault';

const ADVICE: Record<Outage, string> = {
  BUSY: 'Another program is holding the database. Try again when it has finished.',
  STORAGE: 'The database could not be written. Check that its disk has room and is not read-only.',
  UNREACHABLE: 'The connection to the database was lost. Check that it is running, and try again.',
};

const isFileError = (error: unknown): error is NodeJS.ErrnoException =>
  error instanceof Error && 'syscall' in error && 'path' in error;

/** Words for what the operator can mend. Anything else is a bug, and is thrown again with its stack. */
export function explainFailure(error: unknown): string {
  if (error instanceof Fault) return error.message;
  if (isFileError(error)) {
    // A system call's own message names the file and the cause.
    return error.code === 'EACCES' ? `This user has no permission to read or write ${error.path}` : error.message;
  }
  const outage = outageOf(error);
  if (outage) return ADVICE[outage];
  throw error;
}
