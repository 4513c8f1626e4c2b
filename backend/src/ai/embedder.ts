import { once } from 'node:events';
import { Worker } from 'node:worker_threads';
import type { HubModel } from './hub.ts';

export const EMBEDDING_MODEL: HubModel = {
  repo: 'Xenova/all-MiniLM-L6-v2',
  revision: '751bff37182d3f1213fa05d7196b954e230abad9',
  files: [
    { path: 'config.json', bytes: 650, sha256: '7135149f7cffa1a573466c6e4d8423ed73b62fd2332c575bf738a0d033f70df7' },
    {
      path: 'tokenizer.json',
      bytes: 711_661,
      sha256: 'da0e79933b9ed51798a3ae27893d3c5fa4a201126cef75586296df9b4d2c62a0',
    },
    {
      path: 'tokenizer_config.json',
      bytes: 366,
      sha256: '9261e7d79b44c8195c1cada2b453e55b00aeb81e907a6664974b4d7776172ab3',
    },
    {
      path: 'onnx/model_quantized.onnx',
      bytes: 22_972_370,
      sha256: 'afdb6f1a0e45b715d0bb9b11772f032c399babd23bfc31fed1c170afc848bdb1',
    },
  ],
};

export interface Embedder {
  /** One unit vector for each text. A text gives the same vector whatever it is sent with. */
  embed(texts: string[]): Promise<Float32Array[]>;
  close(): Promise<void>;
}

export type Embedding = Pick<Embedder, 'embed'>;

export type EmbedJob = { id: number; texts: string[] };
export type EmbedReply = { id: number; vectors: Float32Array[] } | { id: number; error: string };

// A worker does not inherit the TypeScript loader of its parent, so it registers its own.
const BOOT = `
  import(${JSON.stringify(import.meta.resolve('tsx/esm/api'))}).then(({ register }) => {
    register();
    return import(${JSON.stringify(new URL('./embedder.worker.ts', import.meta.url).href)});
  });
`;

export async function loadEmbedder(dir: string): Promise<Embedder> {
  const worker = new Worker(BOOT, { eval: true, workerData: dir, execArgv: [] });
  await once(worker, 'message');

  const waiting = new Map<number, (reply: EmbedReply) => void>();
  let lastId = 0;
  let stopped: string | null = null;
  const stop = (error: string) => {
    stopped ??= error;
    for (const [id, settle] of waiting) settle({ id, error });
  };
  worker.on('message', (reply: EmbedReply) => waiting.get(reply.id)?.(reply));
  worker.on('error', (error: Error) => stop(error.message));
  worker.on('exit', () => stop('it has been closed'));

  return {
    async embed(texts) {
      const id = ++lastId;
      const reply = await new Promise<EmbedReply>((settle) => {
        if (stopped !== null) return settle({ id, error: stopped });
        waiting.set(id, settle);
        worker.postMessage({ id, texts } satisfies EmbedJob);
      });
      waiting.delete(id);
      if ('error' in reply) throw new Error(`The embedding model failed: ${reply.error}`);
      return reply.vectors;
    },
    async close() {
      if (stopped !== null) return;
      // Terminating a thread that is inside ONNX Runtime can abort the process, so the worker is asked to leave.
      const exited = once(worker, 'exit');
      worker.postMessage(null);
      await exited;
    },
  };
}
