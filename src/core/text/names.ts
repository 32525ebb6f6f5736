import { NAME_MAX_CHARS } from '../validation/limits';

/** Control characters, lone surrogates, and U+FFFD, which marks bytes that were not UTF-8. */
const UNPRINTABLE = /[\p{Cc}\ud800-\udfff\ufffd]/gu;

const SORTED_NUMBER_DIGITS = 6;

export function isPrintable(text: string): boolean {
  return text.search(UNPRINTABLE) < 0;
}

/** Counted in code points, as people count, and as a cut must respect. */
export function charCount(text: string): number {
  return [...text].length;
}

export function clipped(text: string, maxChars: number): string {
  return [...text.slice(0, 2 * maxChars)].slice(0, maxChars).join('').trimEnd();
}

/** Makes a valid name of text from outside, such as a product's. */
export function cleanName(text: string): string {
  return clipped(text.replace(UNPRINTABLE, ' ').replace(/\s+/g, ' ').trim(), NAME_MAX_CHARS);
}

/** Returns a function that hands out each name once, adding " (2)", " (3)"… to a taken one. */
export function createNameClaimer(takenNames: readonly string[]): (name: string) => string {
  const taken = new Set(takenNames.map((name) => name.toLowerCase()));
  const lastCopy = new Map<string, number>();
  return (name) => {
    const stem = name.replace(/ \(\d+\)$/, '');
    let claimed = name;
    let copy = lastCopy.get(stem) ?? 1;
    while (taken.has(claimed.toLowerCase())) {
      const suffix = ` (${++copy})`;
      claimed = clipped(stem, NAME_MAX_CHARS - suffix.length) + suffix;
    }
    lastCopy.set(stem, copy);
    taken.add(claimed.toLowerCase());
    return claimed;
  };
}

/** "Ann", "Ann and Ben", "Ann, Ben and 4 more". */
export function listOf(names: readonly string[], most = Infinity): string {
  const shown =
    names.length > most ? [...names.slice(0, most), `${names.length - most} more`] : names;
  return shown.length < 2 ? shown.join('') : `${shown.slice(0, -1).join(', ')} and ${shown.at(-1)}`;
}

/** Ignores case and accents. Padded numbers put "Client 2" before "Client 10". */
function createSortKey(name: string): string {
  return name
    .toLowerCase()
    .normalize('NFD')
    .replace(/\p{M}/gu, '')
    .replace(/\d+/g, (digits) => digits.padStart(SORTED_NUMBER_DIGITS, '0'));
}

/** By a key made once for each name: `Intl.Collator` calls into the platform for each pair. */
export function sortByName<T extends { name: string }>(items: readonly T[]): T[] {
  return items
    .map((item) => ({ item, key: createSortKey(item.name) }))
    .sort((a, b) => (a.key < b.key ? -1 : Number(a.key > b.key)))
    .map(({ item }) => item);
}
