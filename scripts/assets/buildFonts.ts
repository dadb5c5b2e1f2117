import { copyFileSync, readFileSync, writeFileSync } from 'node:fs';
import subsetFont from 'subset-font';
import { glyphsOf } from '@/core/language/segmentation/glyphs';
import { openBuiltDictionary } from '../dictionary/builtDictionary';

const FONTS = 'node_modules/@expo-google-fonts';
const LAST_HAN = 0x323af;
const DRAWN =
  /[\p{Script=Han}\p{Script=Latin}\p{Script=Greek}\p{Script=Cyrillic}\p{Script=Hiragana}\p{Script=Katakana}\p{Script=Bopomofo}\p{Script=Common}\p{Script=Inherited}]/u;

/** A character that the script filter flags is never drawn, and those make up two thirds of the font. */
function shownCharacters(): string {
  const dictionary = openBuiltDictionary();
  const isShown = (character: string): boolean =>
    glyphsOf([{ text: character, confidence: 1, highlighted: true }], dictionary)[0]?.kind !== 'unreadable';
  return Array.from({ length: LAST_HAN + 1 }, (_, code) => String.fromCodePoint(code))
    .filter((character) => DRAWN.test(character) && isShown(character))
    .join('');
}

async function buildFonts(): Promise<void> {
  const noto = readFileSync(`${FONTS}/noto-sans-sc/400Regular/NotoSansSC_400Regular.ttf`);
  const subset = await subsetFont(noto, shownCharacters(), {
    targetFormat: 'truetype',
    noLayoutClosure: true,
  });
  writeFileSync('assets/generated/NotoSansSC.ttf', subset);
  // Andika's name is reserved by its licence, so it ships unmodified.
  copyFileSync(`${FONTS}/andika/Andika_400Regular.ttf`, 'assets/generated/Andika.ttf');
}

void buildFonts();
