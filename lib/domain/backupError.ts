export type BackupFailure =
  /** The file has no zip directory: it is truncated, or not a zip. */
  | { reason: 'not_zip' }
  | { reason: 'encrypted' }
  /** An entry cannot be extracted, or differs from its declared size. */
  | { reason: 'corrupt' }
  /** The zip holds no Finfolio journal. */
  | { reason: 'foreign' }
  | { reason: 'multiple_journals' }
  | { reason: 'invalid_json' }
  | { reason: 'newer_version' }
  /** `catchIndex` is absent for a field outside `catches`. */
  | { reason: 'invalid_field'; field: string; catchIndex?: number }
  | { reason: 'duplicate_catch'; catchIndex: number }
  | { reason: 'oversized' }
  | { reason: 'disk_full'; missingBytes: number };

export class BackupError extends Error {
  constructor(
    readonly failure: BackupFailure,
    options?: ErrorOptions
  ) {
    super(`Backup failed: ${JSON.stringify(failure)}`, options);
  }
}
