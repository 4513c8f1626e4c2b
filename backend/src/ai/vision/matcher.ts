import { fork, type ChildProcess, type Serializable } from 'node:child_process';
import { once } from 'node:events';
import { availableParallelism, constants, setPriority } from 'node:os';
import type { MatcherSetup } from './matching-model.ts';
import type { Care } from './picture-tower.ts';

/** Each process holds its own copy of the weights. */
const MOST_PROCESSES = 2;
/** One picture has too little work in it to keep more threads busy. */
const MOST_THREADS = 2;

export interface Matcher {
  /** For RGB bytes of `PICTURE_SIDE` square: one row for each mask, of one logit for each text. */
  match(pixels: Uint8Array, care: Care): Promise<Float32Array>;
  close(): Promise<void>;
}

export type Matchers = [Matcher, ...Matcher[]];

/** Sends one message and gives the answer, or fails if the process goes first. */
function ask<Answer>(child: ChildProcess, message: Serializable): Promise<Answer> {
  return new Promise((resolve, reject) => {
    const onExit = (code: number | null, signal: string | null) =>
      reject(new Error(`The vision model stopped (${signal ?? `exit code ${code}`})`));
    child.once('exit', onExit).once('message', (answer) => {
      child.off('exit', onExit);
      resolve(answer as Answer);
    });
    child.send(message, (error) => error && reject(error));
  });
}

/** Runs the model in a process of its own, one picture at a time. If that process dies, the next picture starts another. */
async function startMatcher(setup: MatcherSetup, threads: number): Promise<Matcher> {
  let running: ChildProcess | null = null;
  let closed = false;
  let queue: Promise<unknown> = Promise.resolve();

  async function ready(): Promise<ChildProcess> {
    if (closed) throw new Error('The vision model has been closed');
    if (running) return running;
    const child = fork(new URL('./matcher.process.ts', import.meta.url), {
      execArgv: ['--expose-gc', '--import', import.meta.resolve('tsx')],
      serialization: 'advanced',
      // With a fixed threshold, glibc gives the large buffers that built the graph back to the system.
      env: { ...process.env, MALLOC_MMAP_THRESHOLD_: String(512 * 1024) },
    });
    // Requests are short and a scan is long, so requests go first when the cores are full.
    if (child.pid) setPriority(child.pid, constants.priority.PRIORITY_BELOW_NORMAL);
    const forget = () => (running = null);
    running = child.once('exit', forget).on('error', forget);
    await ask(child, { ...setup, threads });
    return child;
  }

  await ready();
  return {
    match(pixels, care) {
      const logits = queue.then(async () => ask<Float32Array>(await ready(), { pixels, care }));
      queue = logits.catch(() => undefined);
      return logits;
    },
    async close() {
      closed = true;
      if (running?.kill()) await once(running, 'exit');
    },
  };
}

export async function closeMatchers(matchers: Matchers): Promise<void> {
  await Promise.all(matchers.map((matcher) => matcher.close()));
}

/** Threads that share a picture wait for each other at every step, so two cores do more with a picture each. */
export async function startMatchers(setup: MatcherSetup): Promise<Matchers> {
  const processes = Math.min(MOST_PROCESSES, availableParallelism());
  const threads = Math.min(MOST_THREADS, Math.ceil(availableParallelism() / processes));
  // One after another, because a process needs twice its memory while it loads.
  const matchers: Matchers = [await startMatcher(setup, threads)];
  try {
    while (matchers.length < processes) matchers.push(await startMatcher(setup, threads));
    return matchers;
  } catch (error) {
    await closeMatchers(matchers);
    throw error;
  }
}
