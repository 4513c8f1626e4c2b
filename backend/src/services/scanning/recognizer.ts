import { readFile } from 'node:fs/promises';
import type { ScanItem } from '@meal-planner/contract';
import type { Catalog } from '@meal-planner/kitchen';
import { closeMatchers, startMatchers } from '../../ai/vision/index.ts';
import { WINDOW_MASKS } from './recognizing/regions.ts';
import { survey } from './recognizing/survey.ts';
import { unpackVectors, VECTOR_FILE } from './recognizing/text-vectors.ts';
import { openViewer } from './recognizing/viewer.ts';
import { loadLooks } from './recognizing/vocabulary.ts';

export interface Recognizer {
  /** The foods in a photo, surest first. It takes a coarser look to end within `budgetMs`, and rejects once aborted. */
  recognize(
    uprightJpeg: Buffer,
    options: { budgetMs: number; signal: AbortSignal; onFirstLook: (items: ScanItem[]) => void },
  ): Promise<ScanItem[]>;
  close(): Promise<void>;
}

export async function loadRecognizer(dir: string, catalog: Catalog): Promise<Recognizer> {
  const looks = loadLooks();
  const stranger = looks.find(({ food }) => food && !catalog.byName(food.name));
  if (stranger) throw new Error(`data/vision names "${stranger.text}", which is not in the catalog`);
  const texts = unpackVectors(await readFile(VECTOR_FILE), looks);
  const matchers = await startMatchers({ dir, texts, masks: WINDOW_MASKS });

  return {
    async recognize(uprightJpeg, { budgetMs, signal, onFirstLook }) {
      return survey(await openViewer(matchers, uprightJpeg, budgetMs, signal), looks, onFirstLook);
    },
    close: () => closeMatchers(matchers),
  };
}
