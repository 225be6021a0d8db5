/** A browser's own console has them. */
export function logUncaught(): void {}
