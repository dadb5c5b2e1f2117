export interface Sense {
  /** In CC-CEDICT's notation. */
  text: string;
  /** Its position, from 1, among the senses that a row of data/senses/first/ puts first. */
  rank?: number;
  /** The rule that put it first in this line, in words for a maintainer. */
  chosenBy?: string;
  /** Vulgar, sexual, insulting or slang, and so shown only on request. */
  adult?: boolean;
}

/** The build appends what it knows of a sense to its text: `inside{1}`, `penis{adult}`. */
const TAG = /\{(\d|adult)\}$/;

export function encodeSense({ text, rank, adult }: Sense): string {
  if (rank) return `${text}{${rank}}`;
  return adult ? `${text}{adult}` : text;
}

export function decodeSense(encoded: string): Sense {
  const tag = TAG.exec(encoded)?.[1];
  const text = encoded.replace(TAG, '');
  if (!tag) return { text };
  return tag === 'adult' ? { text, adult: true } : { text, rank: Number(tag) };
}

/** The rows of data/senses name a sense by its whole text, or else by words that it is the first to contain. */
export function senseNamed(name: string, senses: Sense[]): Sense | undefined {
  return senses.find(({ text }) => text === name) ?? senses.find(({ text }) => text.includes(name));
}

/** In place of a name they may give a wording of our own, after an equals sign: `=will; can`. */
export function ownWording(name: string): string | undefined {
  return name.startsWith('=') ? name.slice(1) : undefined;
}

/** The wordings of a sense, without labels: `(coll.) to chat; to talk` has `to chat` and `to talk`. */
export function wordingsOf({ text }: Sense): string[] {
  return text
    .replace(/\([^()]*\)/g, '')
    .split(';')
    .map((wording) => wording.trim())
    .filter(Boolean);
}

export function isVerbWording(wording: string): boolean {
  return /^to (?!an? |the |some )/.test(wording);
}

/** Whether a sense begins as a verb does. */
export function isVerb(sense: Sense): boolean {
  return isVerbWording(wordingsOf(sense)[0] ?? '');
}

export function isMeasureWord({ text }: Sense): boolean {
  return /^(\([^)]*\) ?)*\(?(classifier|measure word)|\((classifier|measure word)/.test(text);
}
