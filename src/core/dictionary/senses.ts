const NOTE = /^(\([^)]*\) ?)?(surname |(\w+ )*variant of |used in |see |(also|Taiwan) pr\. |CL:)/;
const UNUSUAL =
  /^\((literary|old|archaic|classical|dialect|Cantonese|Tw|(Internet )?slang)\)|\(vulgar\)|fuck/;

/** False for surnames, variants, notes and unusual registers, which count for nothing when readings are ranked. */
export function isEverydaySense(sense: string): boolean {
  return !NOTE.test(sense) && !UNUSUAL.test(sense);
}
