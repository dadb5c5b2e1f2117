const DIGITS = '零一二三四五六七八九';
const SMALL_UNITS: Record<string, number> = { 十: 10, 百: 100, 千: 1000 };
const LARGE_UNITS = [
  ['亿', 100_000_000],
  ['万', 10_000],
] as const;

/** 两万五 is 25,000: a last digit straight after a unit counts in the next smaller unit. */
const SHORTENED = /([百千万亿])([一二三四五六七八九])$/;
const NEXT_SMALLER: Record<string, string> = { 百: '十', 千: '百', 万: '千', 亿: '千万' };

function sumOf(numerals: string): number {
  for (const [unit, size] of LARGE_UNITS) {
    const at = numerals.lastIndexOf(unit);
    if (at >= 0) return sumOf(numerals.slice(0, at)) * size + sumOf(numerals.slice(at + 1));
  }
  let total = 0;
  let digits = 0;
  for (const numeral of numerals) {
    const unit = SMALL_UNITS[numeral];
    if (unit) total += (digits || 1) * unit;
    digits = unit ? 0 : digits * 10 + DIGITS.indexOf(numeral);
  }
  return total + digits;
}

/** The value of a number written in characters, with units (两百零五) or digit by digit (二〇二四). */
export function numberValue(text: string): number | undefined {
  const numerals = text
    .replaceAll('两', '二')
    .replaceAll('〇', '零')
    .replace(SHORTENED, (ending, unit: string) => ending + NEXT_SMALLER[unit]);
  return /^[零一二三四五六七八九十][零一二三四五六七八九十百千万亿]*$/.test(numerals)
    ? sumOf(numerals)
    : undefined;
}
