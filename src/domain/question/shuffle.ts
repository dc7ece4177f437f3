import { sortBy } from '../collections';

const FNV_OFFSET_BASIS = 0x811c9dc5;
const FNV_PRIME = 0x01000193;
const MIX_MULTIPLIER = 0x045d9f3b;

/** FNV-1a, followed by a mixing step so that similar strings get unrelated hashes. */
function hashString(text: string): number {
  let hash = FNV_OFFSET_BASIS;
  for (let index = 0; index < text.length; index += 1) {
    hash = Math.imul(hash ^ text.charCodeAt(index), FNV_PRIME);
  }
  return Math.imul(hash ^ (hash >>> 16), MIX_MULTIPLIER) >>> 0;
}

/** Returns `items` in a pseudo-random order that depends only on `seed`. */
export function shuffleItems<Item>(items: Item[], seed: string): Item[] {
  return sortBy(items, (_, index) => hashString(`${index}:${seed}`));
}
