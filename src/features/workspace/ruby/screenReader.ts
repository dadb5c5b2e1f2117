import type { Token } from '@/core/records';
import { strings } from '@/i18n/en';

export function unreadableLabel({ reason }: Token): string {
  return reason ? strings.ruby.cantReadBecause[reason] : strings.ruby.cantRead;
}

export function wordLabel({ text, readings, spoken, doubtful }: Token): string {
  const [likeliest = strings.ruby.unknown, ...others] = readings;
  const warning = doubtful ? [strings.ruby.notSure] : [];
  const several = others.length ? [strings.ruby.severalReadings, ...warning, ...others] : [];
  return [text, spoken ?? likeliest, ...several].join(', ');
}

/** The whole line as it is printed, and then each word that is in doubt. */
export function lineAnnouncement(tokens: readonly Token[]): string {
  const printed = tokens.map((token) => {
    if (token.kind === 'unreadable') return ` ${unreadableLabel(token)} `;
    return token.kind === 'blank' ? ` ${strings.ruby.blank} ` : token.text;
  });
  return [printed.join('').trim(), ...tokens.filter(({ doubtful }) => doubtful).map(wordLabel)].join('\n');
}
