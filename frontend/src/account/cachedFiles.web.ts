/** A browser keeps no copy of what is picked or saved. */
export function clearCachedFiles(): void {}
