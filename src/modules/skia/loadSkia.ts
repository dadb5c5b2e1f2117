/** A phone has Skia built in. */
export async function loadSkia(): Promise<void> {}
