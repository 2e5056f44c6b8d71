/** Letters that Unicode does not split into a base and an accent. */
const PLAIN_LETTERS: Record<string, string> = {
  ø: 'o',
  ł: 'l',
  đ: 'd',
  ð: 'd',
  ß: 'ss',
  æ: 'ae',
  œ: 'oe',
  ı: 'i',
  ς: 'σ',
  '’': "'",
};
const SPECIAL = new RegExp(`[${Object.keys(PLAIN_LETTERS).join('')}]`, 'g');

/** Text as it is compared in a search: without case or accents. */
export const fold = (text: string): string =>
  text
    .toLowerCase()
    .normalize('NFD')
    .replace(/[\u0300-\u036f]/g, '')
    .replace(SPECIAL, (letter) => PLAIN_LETTERS[letter]);

/** A test for one folded text or two: do they hold every word of the query? */
export function searchFor(query: string): (folded: string, more?: string) => boolean {
  const words = fold(query).split(/\s+/).filter(Boolean);
  return (folded, more) => words.every((word) => folded.includes(word) || more?.includes(word));
}

export const singleSpaced = (text: string): string => text.trim().replace(/\s+/g, ' ');

export const capitalised = (text: string): string => text.charAt(0).toUpperCase() + text.slice(1);

export const counted = (count: number, one: string, many = `${one}s`): string =>
  `${count} ${count === 1 ? one : many}`;

/** "a, b and c". */
export const listText = (parts: string[]): string =>
  [parts.slice(0, -1).join(', '), parts.at(-1)].filter(Boolean).join(' and ');

/** Nothing in it would show: only spaces, and characters of no width. */
export const isBlank = (text: string): boolean =>
  /^(?:[\s\u00ad\u115f\u1160\u180e\u200b-\u200f\u202a-\u202e\u2060-\u206f\u2800\u3164\uffa0]|\u034f|[\ufe00-\ufe0f])*$/.test(
    text,
  );

/** Counts characters as the forms do, and never cuts an emoji in two. */
export function shortened(text: string, limit: number): string {
  if (text.length <= limit) return text;
  const characters = [...text.slice(0, 2 * limit + 1)];
  const kept = characters.slice(0, limit - 1).join('');
  return characters.length > limit ? `${kept.trimEnd()}…` : text;
}

/** What two names have in common if they differ only in case, accents or spacing. */
export const nameKey = (name: string): string => fold(singleSpaced(name));

/** "a · b", of the parts that there are. */
export const dotted = (...parts: (string | false | null | undefined)[]): string =>
  parts.filter(Boolean).join(' · ');
