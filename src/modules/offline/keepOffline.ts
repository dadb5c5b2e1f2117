/** A phone app holds all its files already. */
export async function keepOffline(): Promise<void> {}
