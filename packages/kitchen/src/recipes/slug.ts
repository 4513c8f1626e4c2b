import { fold } from '../foods/words.ts';

/** The id of a food or a dish. Ids are stored, so a name must always give the same one. */
export const slug = (name: string): string =>
  fold(name)
    .replaceAll("'", '')
    .replace(/[^a-z0-9]+/g, '-')
    .replace(/^-|-$/g, '');
