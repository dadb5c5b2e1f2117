/** Some Chinese characters take two UTF-16 units, so `length` would count them twice. */
export function codePointLength(text: string): number {
  return Array.from(text).length;
}
