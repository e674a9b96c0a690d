import type { RefusalCode } from '@item-sharing/shared/rules';
import type { Failure } from '@item-sharing/shared/schemas';

/** How Node, SQLite and PostgreSQL (53100) say that a disk or a quota is used up. */
const NO_SPACE = [
  'ENOSPC',
  'EDQUOT',
  'EFBIG',
  'SQLITE_FULL',
  'SQLITE_IOERR_SHMSIZE',
  '53100',
];

/** An answer of "no" that the client can act on. Any other error is a fault of the server. */
export class Refusal extends Error {
  constructor(
    readonly code: RefusalCode,
    message: string,
    readonly field?: string,
  ) {
    super(message);
  }

  static invalid(field: string | undefined, message: string): Refusal {
    return new Refusal('invalid_request', message, field);
  }

  static notFound(what: string): Refusal {
    return new Refusal('not_found', `No such ${what}.`);
  }

  /** Stands in for a fault, of which the client learns nothing more. */
  static forFault(fault: unknown): Refusal {
    return NO_SPACE.includes(
      (fault as NodeJS.ErrnoException | undefined)?.code ?? '',
    )
      ? new Refusal(
          'storage_full',
          'The server has no space left. Nothing was saved.',
        )
      : new Refusal('server_error', 'The server failed. Try again.');
  }

  toFailure(): Failure {
    return {
      error: { code: this.code, message: this.message, field: this.field },
    };
  }
}
