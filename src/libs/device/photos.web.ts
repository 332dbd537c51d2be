/** A browser's file picker gives pictures too. */
export const pickPhoto = undefined;

/** A browser holds a scan's picture or file in memory only, so there is nothing to delete. */
export function clearPhotos(): void {}
export function discardCopy(): void {}
