import { existsSync, readdirSync, readFileSync } from 'node:fs';
import { dirname, join } from 'node:path';

export interface Credit {
  name: string;
  /** An SPDX identifier. */
  licence: string;
  /** Empty for a package that names no holder. */
  copyright: string;
}

interface Manifest {
  name: string;
  license: string;
  author?: string | { name: string };
  dependencies?: Record<string, string>;
}

/** Expo and React Native list their build tools as dependencies, but nothing of these reaches the app. */
const BUILD_TOOL =
  /^(@expo\/(cli|config|env|fingerprint|image-utils|local-build|metro$|metro-config|require-utils|schema-utils)|@babel\/(?!runtime)|@react-native\/(codegen|community-cli|gradle)|@testing-library|@types\/|babel-|expo-build-properties|expo-modules-autolinking|hermes-compiler|metro-(?!runtime)|react-devtools|xml2js|yargs)/;

/** A notice goes on with a sign, a year or a name, unlike the sentences of a licence that begin with the same word. */
const COPYRIGHT_LINE = /^[\s/#*]*(Copyright:? +(?:\([cC]\)|©|\d{4}|[A-Z][a-z]+ [A-Z][a-z]).*)$/gm;

const manifestIn = (folder: string): Manifest =>
  JSON.parse(readFileSync(join(folder, 'package.json'), 'utf8'));

/** Everything that the app depends on when it runs. A bundle keeps only some of these packages. */
export function packageCredits(): Credit[] {
  const folders = new Set(['.']);
  for (const folder of folders) {
    const names = Object.keys(manifestIn(folder).dependencies ?? {});
    for (const name of names) if (!BUILD_TOOL.test(name)) folders.add(installedFolder(name, folder));
  }
  return [...folders].slice(1).map(creditOf);
}

function installedFolder(name: string, dependent: string): string {
  const folder = join(dependent, 'node_modules', name);
  return existsSync(folder) || dependent === '.' ? folder : installedFolder(name, dirname(dependent));
}

function creditOf(folder: string): Credit {
  const { name, license, author } = manifestIn(folder);
  const file = readdirSync(folder).find((entry) => /^licen[cs]e/i.test(entry));
  const text = file ? readFileSync(join(folder, file), 'utf8') : '';
  const notices = [...text.matchAll(COPYRIGHT_LINE)].map(([, notice]) => notice?.trim());
  const holder = typeof author === 'object' ? author.name : author?.replace(/\s*[<(].*/, '');
  return {
    name,
    // Of an expression such as "(MIT OR CC0-1.0)", the first licence is taken.
    licence: license.replace(/^\(|\s.*/g, ''),
    copyright: notices.join(' ') || (holder ? `Copyright ${holder}` : ''),
  };
}
