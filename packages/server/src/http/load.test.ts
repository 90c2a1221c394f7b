import { setImmediate as turn } from 'node:timers/promises';
import { fastify } from 'fastify';
import { afterEach, beforeEach, expect, it, vi } from 'vitest';
import { Backlog } from './backlog';
import { MAX_BACKLOG, shedLoad } from './load';
import { MAX_READ_WAIT_MS, MAX_READS_WAITING } from './read-gate';
import type { Refusal } from './refusal';
import type { App } from './schemas';

let app: App;
let backlog: Backlog;
let release: () => void;
let stuck: Promise<void>;
let started: number;

beforeEach(async () => {
  vi.useFakeTimers({ toFake: ['setInterval', 'clearInterval', 'performance'] });
  stuck = new Promise((resolve) => (release = resolve));
  started = 0;
  backlog = new Backlog();
  app = fastify() as unknown as App;
  app.setErrorHandler((error: Refusal, _request, reply) => reply.code(error.status).send());
  shedLoad(app, backlog);
  const slow = async () => {
    started++;
    await stuck;
    return 'done';
  };
  app.get('/slow', slow).get('/health', slow);
  app.get('/quick', () => 'done');
  app.get('/gone', (_request, reply) => reply.callNotFound());
  app.post('/token', { config: { filing: 'start' } }, () => 'done');
  app.put('/photo', () => 'done');
  app.post('/submit', { config: { filing: 'end' } }, () => 'done');
  await app.ready();
});
afterEach(async () => {
  release();
  await app.close();
  vi.useRealTimers();
});

const statusOf = async (url: string, method: 'GET' | 'POST' | 'PUT' = 'GET') =>
  (await app.inject({ url, method })).statusCode;
const many = <T>(count: number, make: () => T) => Array.from({ length: count }, make);
const filing = () =>
  Promise.all([statusOf('/token', 'POST'), statusOf('/photo', 'PUT'), statusOf('/submit', 'POST')]);
const holdReports = (count: number) => many(count, () => backlog.track(() => stuck));
async function settle() {
  for (let count = 0; count < 5; count++) await turn();
}

it('serves a burst of reads in turn, refuses those past the queue, and leaves other routes alone', async () => {
  const reads = many(16 + MAX_READS_WAITING, () => statusOf('/slow'));
  await settle();
  expect(started).toBe(16);
  expect([await statusOf('/slow'), await statusOf('/quick')]).toEqual([503, 200]);
  release();
  expect(new Set(await Promise.all(reads))).toEqual(new Set([200]));
});

it('refuses reads that have waited too long, but never a health check', async () => {
  const reads = many(20, () => statusOf('/slow'));
  const checks = many(20, () => statusOf('/health'));
  await settle();
  vi.advanceTimersByTime(MAX_READ_WAIT_MS + 100);
  expect(await Promise.all(reads.slice(16))).toEqual([503, 503, 503, 503]);
  release();
  expect(new Set(await Promise.all([...reads.slice(0, 16), ...checks]))).toEqual(new Set([200]));
});

it('frees the places of reads that their route did not answer', async () => {
  for (let round = 0; round < 3; round++) {
    expect(new Set(await Promise.all(many(16, () => statusOf('/gone'))))).toEqual(new Set([404]));
    vi.advanceTimersByTime(100);
  }
});

it('as reports wait, slows reads, then puts off new reports, and finishes those that have begun', async () => {
  void holdReports(40);
  vi.advanceTimersByTime(300);
  void many(5, () => statusOf('/slow'));
  await settle();
  expect(started).toBe(3);
  expect(await filing()).toEqual([200, 200, 200]);
  vi.advanceTimersByTime(1500);
  expect(await filing()).toEqual([503, 200, 200]);
  void holdReports(MAX_BACKLOG);
  expect(await filing()).toEqual([503, 200, 503]);

  release();
  await settle();
  vi.advanceTimersByTime(100);
  expect(await filing()).toEqual([200, 200, 200]);
});

it('takes no notice of a few reports that are stuck', async () => {
  void holdReports(5);
  vi.advanceTimersByTime(60_000);
  expect(await filing()).toEqual([200, 200, 200]);
});
