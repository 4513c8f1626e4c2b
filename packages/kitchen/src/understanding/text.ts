import { fold } from '../foods/index.ts';

/** The items of a list written with commas or line breaks between them. */
export const itemsOf = (text: string): string[] => text.trim().split(/\s*[,\n]\s*/);

export const wordsIn = (text: string): string[] => text.match(/[a-z]+/g) ?? [];

/** A pattern whose source may run over several lines. It matches whole words only. */
export function phrase(parts: TemplateStringsArray, ...inserts: string[]): RegExp {
  const source = String.raw(parts, ...inserts).replace(/\s*\n\s*/g, '');
  return new RegExp(`(?<![a-z])(?:${source})(?![a-z])`, 'g');
}

export const has = (text: string, pattern: RegExp): boolean => text.search(pattern) >= 0;

/** Takes every match out of `text`, leaving a break so that the words on either side do not run together. */
export function take(
  text: string,
  pattern: RegExp,
  onMatch: (match: string, ...groups: string[]) => void = () => {},
): string {
  return text.replace(pattern, (match: string, ...groups: string[]) => {
    onMatch(match, ...groups);
    return ' ; ';
  });
}

const SHORTHAND: [RegExp, string][] = [
  [/[’‘`´]/g, "'"],
  [/n't\b/g, 'nt'],
  [/\b(i|we|he|she|it|they|that|what|who|there)'(m|s|re|ve)\b/g, '$1$2'],
  [/\b(?:can not|cannot)\b/g, 'cant'],
  [/\b(do|does|must|should|is|are) not\b/g, '$1nt'],
  [/\bw\/o(?:ut)?\b/g, 'without '],
  [/\bw\/|\bw(?= [a-z])/g, 'with '],
  [/ ?& ?| \+ | '?n'? /g, ' and '],
  [/(?<=[a-z])[-‐‑_](?=[a-z])/g, ' '],
  [/ [-–—]+ |[–—]/g, ' ; '],
  [/([a-z])\1{2,}/g, '$1$1'],
  [/["“”*®™#]|(?<![a-z])'|'(?![a-z])/g, ''],
];

/** Folded text with one spelling for contractions and shorthand, and spaces for the hyphens inside words. */
export function normalise(text: string): string {
  const visible = text.replace(/[\p{Cf}\p{Co}]/gu, '').replace(/[\r\n]+/g, ' , ');
  const plain = SHORTHAND.reduce((rest, [pattern, to]) => rest.replace(pattern, to), fold(visible.normalize('NFKC')));
  return plain.replace(/\s+/g, ' ').replace(/ ,/g, ',').trim();
}

const JOINTS =
  'and|or|but|so|with|for|in|on|a|an|the|my|our|i|im|we|us|hes|shes|thats|it|is|are|has|have|who|just|severe|severely|between';
const PEOPLE = 'son|daughter|wife|husband|partner|kids?|child|mum|mom|dad|friend|guest|everyone|one of';
const LOOSE_END = new RegExp(`(?:(?:^| )(?:${JOINTS}|${PEOPLE}))+$`);

/** What is left of a prompt once phrases were taken out, without the words that only led up to them. */
export function tidy(text: string): string {
  return text
    .split(/[,;.!?:()=]+/)
    .map((clause) =>
      clause
        .replace(/\s+/g, ' ')
        .trim()
        .replace(LOOSE_END, '')
        .replace(/^(?:(?:and|or|but|so) )+/, ''),
    )
    .filter((clause) => /[a-z]/.test(clause))
    .join(', ');
}
