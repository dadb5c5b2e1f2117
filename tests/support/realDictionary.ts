import type { Dictionary } from '@/core/language/dictionary/contract';

import { openBuiltDictionary } from '../../scripts/dictionary/builtDictionary';

let dictionary: Dictionary | undefined;

export function realDictionary(): Dictionary {
  return (dictionary ??= openBuiltDictionary());
}
