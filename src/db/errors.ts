import type { RecordType } from '@/src/domain/library/records';

/** The database file is unchanged. */
export class LibraryOpenError extends Error {
  override readonly name = 'LibraryOpenError';

  constructor(
    readonly reason: 'newerVersion' | 'migrationFailed',
    message: string,
    options?: ErrorOptions,
  ) {
    super(message, options);
  }
}

export class RecordNotFoundError extends Error {
  override readonly name = 'RecordNotFoundError';

  constructor(
    readonly recordType: RecordType,
    id: string,
  ) {
    super(`${recordType} ${id} is deleted or does not exist`);
  }
}

export class ProfileInUseError extends Error {
  override readonly name = 'ProfileInUseError';

  constructor(
    profileId: string,
    readonly rigNames: string[],
  ) {
    super(`profile ${profileId} is used by pedals in ${rigNames.length} rigs`);
  }
}
