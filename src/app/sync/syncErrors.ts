import { ValidationError } from 'yup';
import { StorageError } from '../storage/StorageError';

export class RequestTimeoutError extends Error {}

/** The server responded with an error status. */
export class ServerError extends Error {
  constructor(
    path: string,
    readonly status: number,
  ) {
    super(`GET ${path} returned status ${status}`);
  }
}

export class InvalidCatalogError extends Error {}

export class ReleaseChangedError extends Error {}

export function assertRelease(releaseId: string, expectedReleaseId: string): void {
  if (releaseId !== expectedReleaseId) {
    throw new ReleaseChangedError(`Expected release ${expectedReleaseId}, received ${releaseId}`);
  }
}

export type SyncFailure =
  'downloadFailed' | 'serverFailed' | 'invalidCatalog' | 'storageFull' | 'storageFailed';

export function classifyFailure(error: unknown): SyncFailure {
  if (error instanceof StorageError) return error.reason === 'full' ? 'storageFull' : 'storageFailed';
  if (error instanceof ServerError || error instanceof ReleaseChangedError) return 'serverFailed';
  if (error instanceof InvalidCatalogError || ValidationError.isError(error)) return 'invalidCatalog';
  return 'downloadFailed';
}

/** Whether a download that ended with `status` keeps its rows for the next attempt. */
export function isResumable(status: string): boolean {
  return status === 'downloadFailed' || status === 'serverFailed';
}
