/** A browser's copies are in memory, and go as soon as they have been read. */
export function deletePhotoCopies(): void {}
