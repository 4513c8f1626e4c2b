import { once } from 'node:events';
import { join } from 'node:path';
import { InferenceSession, Tensor } from 'onnxruntime-node';
import { matchingModel, type MatcherSetup } from './matching-model.ts';
import { PICTURE_SIDE } from './model.ts';
import { TOKENS_KEPT, type Care } from './picture-tower.ts';
import { openWeights } from './weights.ts';

process.on('disconnect', () => process.exit());

const [setup] = (await once(process, 'message')) as [MatcherSetup & { threads: number }];
const session = await InferenceSession.create(matchingModel(openWeights(join(setup.dir, 'model.safetensors')), setup), {
  intraOpNumThreads: setup.threads,
  // A thread that spins while it waits takes its core from the API and the database.
  extra: { session: { intra_op: { allow_spinning: '0' } } },
});
// The buffers that built the graph hold hundreds of megabytes, and an idle process would never collect them.
globalThis.gc?.();
process.send?.('ready');

process.on('message', ({ pixels, care }: { pixels: Uint8Array; care: Care }) => {
  void session
    .run({
      pixels: new Tensor('uint8', Uint8Array.from(pixels), [PICTURE_SIDE, PICTURE_SIDE, 3]),
      kept: new Tensor('int64', TOKENS_KEPT[care]),
    })
    .then(({ output }) => process.send?.(output?.data));
});
