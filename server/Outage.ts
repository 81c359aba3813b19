const MESSAGES = {
  database: 'The server cannot reach its database. Try again in a moment.',
  store: 'The server cannot reach its file store. Try again in a moment.',
  disk: "The server's disk is full or cannot be written to. Tell whoever runs the server.",
};

/**
 * Something that the server depends on is not working; the caller gets 503. It is not a Refusal, because
 * a refusal promises that nothing was written, and a commit whose answer was lost may have been.
 */
export class Outage extends Error {
  constructor(what: keyof typeof MESSAGES, cause: unknown) {
    super(MESSAGES[what], { cause });
  }
}

export const codeOf = (error: unknown): string => String((error as { code?: unknown } | undefined)?.code);

const DISK_CODES = /^(ENOSPC|EDQUOT|EFBIG|EROFS|EIO|SQLITE_FULL|SQLITE_IOERR.*|SQLITE_READONLY.*)$/;

/** The outage that an error stands for, if any. The disk's errors come from too many calls to wrap each. */
export function asOutage(error: unknown): Outage | undefined {
  if (error instanceof Outage) return error;
  const code = codeOf(error);
  if (DISK_CODES.test(code)) return new Outage('disk', error);
  return code.startsWith('SQLITE_BUSY') ? new Outage('database', error) : undefined;
}
