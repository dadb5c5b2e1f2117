/** Decodes the file as it arrives, since decoding the whole dictionary at once blocks the page for 150 ms. */
export async function readText(uri: string): Promise<string> {
  const response = await fetch(uri);
  if (!response.ok || !response.body) throw new Error(`${uri} answered ${response.status}.`);
  const reader = response.body.pipeThrough(new TextDecoderStream()).getReader();
  const pieces: string[] = [];
  for (let next = await reader.read(); !next.done; next = await reader.read()) pieces.push(next.value);
  return pieces.join('');
}
