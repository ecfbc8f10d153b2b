/** Resolves once no other copy of the app can write. A phone runs only one. */
export async function acquireWriteLock(_onWaiting: () => void): Promise<void> {}
