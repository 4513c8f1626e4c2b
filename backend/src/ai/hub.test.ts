import { createHash, randomBytes } from 'node:crypto';
import { once } from 'node:events';
import { mkdtemp, readFile, rm, writeFile } from 'node:fs/promises';
import { createServer } from 'node:http';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { afterEach, beforeEach, expect, test, vi } from 'vitest';
import { ensureModel } from './hub.ts';

const WEIGHTS = randomBytes(200_000);
const sha256 = createHash('sha256').update(WEIGHTS).digest('hex');
const MODEL = { repo: 'maker/model', revision: 'abc', files: [{ path: 'onnx/w.bin', bytes: WEIGHTS.length, sha256 }] };

let dir, server, requests, answer;
const whole = (request, response) => {
  const from = Number(/\d+/.exec(request.headers.range ?? '0')[0]);
  response.writeHead(from ? 206 : 200).end(WEIGHTS.subarray(from));
};
const stored = async () => readFile(join(await ensureModel(MODEL, dir), 'onnx/w.bin'));

beforeEach(async () => {
  dir = await mkdtemp(join(tmpdir(), 'hub-'));
  requests = [];
  answer = whole;
  server = createServer((request, response) => {
    requests.push({ url: request.url, range: request.headers.range });
    answer(request, response);
  }).listen(0, '127.0.0.1');
  await once(server, 'listening');
  vi.stubEnv('HF_ENDPOINT', `http://127.0.0.1:${server.address().port}`);
});

afterEach(async () => {
  server.close();
  await rm(dir, { recursive: true });
});

test('downloads the pinned revision once, however many ask at the same time', async () => {
  for (const file of await Promise.all([stored(), stored(), stored()])) expect(file.equals(WEIGHTS)).toBe(true);
  await stored();
  expect(requests).toEqual([{ url: '/maker/model/resolve/abc/onnx/w.bin' }]);
});

test('a download that breaks off resumes where it stopped', async () => {
  answer = (request, response) => {
    answer = whole;
    response.writeHead(200, { 'content-length': WEIGHTS.length }).write(WEIGHTS.subarray(0, 5000));
  };
  await ensureModel(MODEL, dir, (received) => received === 5000 && server.closeAllConnections());
  expect(requests[1].range).toBe('bytes=5000-');
  expect((await stored()).equals(WEIGHTS)).toBe(true);
});

test('a corrupt download is refused, and the next start recovers', async () => {
  answer = (request, response) => response.end(randomBytes(WEIGHTS.length));
  await expect(stored()).rejects.toThrow(/checksum/);
  answer = whole;
  expect((await stored()).equals(WEIGHTS)).toBe(true);
});

test('a file damaged on disk is fetched again', async () => {
  await writeFile(join(await ensureModel(MODEL, dir), 'onnx/w.bin'), 'damaged');
  expect((await stored()).equals(WEIGHTS)).toBe(true);
});

test('a refusal names the model and the status, but not the address', async () => {
  answer = (request, response) => response.writeHead(403).end();
  await expect(stored()).rejects.toThrow(/^Could not download onnx\/w\.bin of maker\/model: the hub answered 403\.$/);
});

test("a password in the hub's address stays out of the error", async () => {
  vi.stubEnv('HF_ENDPOINT', `http://operator:hunter2@127.0.0.1:${server.address().port}`);
  const { message } = await stored().catch((error) => error);
  expect(message).toContain('HF_ENDPOINT');
  expect(message).not.toMatch(/hunter2|127\.0/);
});
