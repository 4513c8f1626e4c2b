import { z } from 'zod';
import { TASTES } from '../understanding/wish.ts';
import { CUISINES, MEALS } from '../vocabulary.ts';
import { TECHNIQUES, type Technique } from './model.ts';

const words = z.array(z.coerce.string()).default([]);
const flag = z.boolean().default(false);
const cuisines = z.array(z.enum(CUISINES));

const partFields = {
  name: z.string(),
  aka: words,
  title: z.string().optional(),
  serves: z.int().positive(),
  prep: z.number().min(0),
  roles: z.record(z.string(), z.string()),
};

export const dishSchema = z.strictObject({
  ...partFields,
  about: z.string(),
  cuisine: z.enum(CUISINES),
  kind: z.string(),
  taste: z.enum(TASTES).optional(),
  meals: z.array(z.enum(MEALS)).min(1),
  open: flag,
  bake: flag,
  batch: flag,
  steps: z.string(),
});

export const componentSchema = z.strictObject({
  ...partFields,
  type: z.string(),
  call: z.string().optional(),
  cuisines: cuisines.default([]),
  suits: words,
  steps: z.string().default(''),
  phases: z.record(z.string(), z.string()).default({}),
});

const method = z.coerce
  .string()
  .transform((text) => text.split('|').map((field) => field.trim()))
  .transform(([minutes, cut, sign]) => ({ minutes: Number(minutes), cut: cut || null, sign: sign ?? '' }))
  .refine(({ minutes, sign }) => minutes === 0 || (minutes > 0 && sign !== ''), 'Write it as: minutes | cut | sign')
  .optional();

export const handlingSchema = z.strictObject({
  foods: words,
  groups: words,
  classes: words,
  serving: z.number().positive().optional(),
  unit: z.string().optional(),
  first: z.string().optional(),
  cuisines: cuisines.optional(),
  liquid: z.number().positive().optional(),
  ...(Object.fromEntries(TECHNIQUES.map((technique) => [technique, method])) as Record<Technique, typeof method>),
});

export const swapsSchema = z.strictObject({
  alike: z.array(words),
  'may-be-left-out': words,
  'stand-ins': z.array(z.strictObject({ for: words, use: words, why: z.string().optional(), baking: flag })),
});

export const kindsSchema = z.record(
  z.string(),
  z.strictObject({ taste: z.enum(TASTES), whole: flag, unplanned: flag, words, hints: words }),
);

/** A data file's name and parsed text. */
export interface Document {
  file: string;
  content: unknown;
}

export type Report = (file: string, message: string) => void;

/** Reads each entry of each file alone, so that one fault is reported by name and hides no other. */
export function readEntries<Entry, Result>(
  documents: Document[],
  schema: z.ZodType<Entry>,
  report: Report,
  read: (entry: Entry, file: string) => Result,
): Result[] {
  return documents.flatMap(({ file, content }) => {
    if (!Array.isArray(content)) report(file, content instanceof Error ? content.message : 'not a list');
    return (Array.isArray(content) ? (content as { name?: string; foods?: string[] }[]) : []).flatMap((entry) => {
      try {
        return [read(schema.parse(entry), file)];
      } catch (error) {
        const message = error instanceof z.ZodError ? z.prettifyError(error) : (error as Error).message;
        report(file, `${entry.name ?? entry.foods?.[0] ?? 'an entry'}: ${message}`);
        return [];
      }
    });
  });
}
