import { join } from 'node:path';
import type { Cookbook, Larder } from '@meal-planner/kitchen/server';
import { EMBEDDING_MODEL, loadEmbedder, type Embedding } from '../ai/embedder.ts';
import { defaultModelDir } from '../ai/hub.ts';
import { withKeptVectors } from '../ai/kept-vectors.ts';
import { openModelSlot } from '../ai/model-slot.ts';
import { VISION_MODEL } from '../ai/vision/index.ts';
import type { Settings } from '../core/settings.ts';
import type { Engines } from './engines.ts';
import { createPipeline } from './generation/pipeline.ts';
import { startWriter } from './generation/writing/index.ts';
import { loadRecognizer } from './scanning/recognizer.ts';

interface Options {
  settings: Settings;
  larder: Larder;
  cookbook: Cookbook;
  print: (line: string) => void;
}

function startLanguage({ settings, larder, cookbook, print }: Options, modelDir: string) {
  const writer = startWriter({ setting: settings.writer, modelDir, larder, log: print });
  async function load(folder: string) {
    const embedder = await loadEmbedder(folder);
    const close = () => embedder.close();
    const keeping = <Result>(name: string, work: (embedder: Embedding) => Promise<Result>) =>
      withKeptVectors(embedder, join(modelDir, 'vectors', `${name}.bin`), work);
    try {
      const pipeline = await keeping('cookbook', (kept) =>
        createPipeline({ larder, cookbook, embedder: kept, writer }),
      );
      return { embedder, pipeline, embedLibrary: keeping.bind(null, 'library'), close };
    } catch (error) {
      await close();
      throw error;
    }
  }
  return { writer, slot: openModelSlot({ job: 'embedding', model: EMBEDDING_MODEL, modelDir, load, print }) };
}

/** Starts the models that this process's role needs, and returns before they are loaded. */
export function startEngines(options: Options): Engines {
  const { settings, larder, print } = options;
  const modelDir = settings.modelDir ?? defaultModelDir();
  const language = settings.role === 'worker' ? null : startLanguage(options, modelDir);
  const load = (folder: string) => loadRecognizer(folder, larder.catalog);
  const vision =
    settings.role === 'api' ? null : openModelSlot({ job: 'vision', model: VISION_MODEL, modelDir, load, print });
  const parts = [language?.slot, vision, language?.writer].flatMap((part) => part ?? []);
  return {
    language: language?.slot ?? null,
    vision,
    statuses: () => parts.map((part) => part.status()),
    close: async () => void (await Promise.all(parts.map((part) => part.close()))),
  };
}
