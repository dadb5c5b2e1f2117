import type { FoundWord, Position } from '../contract';
import { foreignName } from './foreignNames';
import { fullName } from './fullNames';
import { IN_SOME_NAME } from './nameCharacters';
import { nameInContext } from './namesInContext';
import { prefixedName } from './prefixedNames';
import { introducedName, repeatedName } from './toldNames';

/** A name that begins here, and that the dictionary lacks. */
export function nameAt(position: Position): FoundWord | undefined {
  return repeatedName(position) ?? spelledName(position) ?? introducedName(position);
}

function spelledName(position: Position): FoundWord | undefined {
  const { ahead } = position;
  if (!IN_SOME_NAME.has(ahead.charAt(0)) || !IN_SOME_NAME.has(ahead.charAt(1))) return undefined;
  return (
    longer(longer(fullName(position), foreignName(position)), nameInContext(position)) ??
    prefixedName(position)
  );
}

/** 罗丽 could be a Chinese name, but not in 罗丽塔. */
function longer(first?: FoundWord, second?: FoundWord): FoundWord | undefined {
  return (second?.text.length ?? 0) > (first?.text.length ?? 0) ? second : first;
}
