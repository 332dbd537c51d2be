/** A refusal that the user can act on. Any other failure of storage reaches the caller as it is. */
export class StorageError extends Error {
  constructor(readonly reason: 'tooLarge' | 'newerFormat' | 'deleted') {
    super(reason);
  }
}
