import { readFileSync } from 'node:fs';
import path from 'node:path';

import { relabelled } from '../../../../tests/support/labelledLines';

const lines = readFileSync(path.join(__dirname, 'sentences.txt'), 'utf8')
  .split(/\r?\n/)
  .filter((line) => line && !line.startsWith('#'));

test.each(lines)('%s', (line) => {
  expect(relabelled(line)).toBe(line);
});
