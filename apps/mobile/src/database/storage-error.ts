import { UserFacingError } from '@uptime/core/user-error';

/**
 * SQLite could not open the file or write to it.
 * A full disk gives `SQLITE_FULL` or one of several I/O errors, so all count alike.
 */
export class StorageError extends UserFacingError {
  override readonly name = 'StorageError';

  constructor(cause: unknown) {
    super('This phone’s storage is full or can’t be written. Free up some space.', { cause });
  }
}
