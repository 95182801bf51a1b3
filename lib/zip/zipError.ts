export type ZipErrorReason = 'notZip' | 'truncated' | 'damaged' | 'tooLarge';

/** The content of an archive is at fault. A failed file call is never a ZipError. */
export class ZipError extends Error {
  readonly reason: ZipErrorReason;

  constructor(reason: ZipErrorReason, message: string) {
    super(message);
    this.reason = reason;
  }
}
