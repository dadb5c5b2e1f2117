/** A phone's Skia is compiled already. */
export async function warmUpSkia(): Promise<void> {}
