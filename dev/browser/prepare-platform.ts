/** A phone needs no preparation. */
export async function preparePlatform(): Promise<void> {}
