import { Worker } from 'node:worker_threads';
import { checkBatch, type Batch, type CheckedBatch } from './check-batch';

/** A short record is checked sooner than threads can start. */
const BATCHES_BEFORE_THREADS = 16;
/** A thread keeps nothing between batches, so a small heap serves. */
const HEAP = { maxYoungGenerationSizeMb: 4, maxOldGenerationSizeMb: 64 };

function startThread(): Worker {
  if (!import.meta.url.endsWith('.ts')) {
    return new Worker(new URL('./audit.worker.js', import.meta.url), { resourceLimits: HEAP });
  }
  // In a checkout. A thread does not inherit tsx's loader, so it registers its own.
  const tsx = JSON.stringify(import.meta.resolve('tsx/esm/api'));
  const entry = JSON.stringify(new URL('./audit.worker.ts', import.meta.url).href);
  return new Worker(`import(${tsx}).then((tsx) => tsx.register()).then(() => import(${entry}));`, {
    eval: true,
    execArgv: [],
    resourceLimits: HEAP,
  });
}

interface Waiting {
  readonly resolve: (checked: CheckedBatch) => void;
  readonly reject: (error: unknown) => void;
}

class Thread {
  readonly waiting: Waiting[] = [];
  private readonly worker = startThread();
  private failure: Error | null = null;

  constructor() {
    this.worker.on('message', (checked: CheckedBatch) => this.waiting.shift()?.resolve(checked));
    this.worker.on('error', (error) => {
      this.failure = error;
      for (const { reject } of this.waiting.splice(0)) reject(error);
    });
  }

  check(batch: Batch): Promise<CheckedBatch> {
    if (this.failure) return Promise.reject(this.failure);
    this.worker.postMessage(batch);
    return new Promise((resolve, reject) => this.waiting.push({ resolve, reject }));
  }

  async stop(): Promise<void> {
    await this.worker.terminate();
  }
}

/** Threads rather than processes, which would each cost a whole Node in memory. */
export class Pool {
  readonly size: number;
  private threads: Thread[] = [];
  private batches = 0;

  constructor(size: number) {
    this.size = size;
  }

  async check(batch: Batch): Promise<CheckedBatch> {
    if (this.size === 1 || ++this.batches <= BATCHES_BEFORE_THREADS) return checkBatch(batch);
    if (this.threads.length === 0) this.threads = Array.from({ length: this.size }, () => new Thread());
    return this.threads.reduce((a, b) => (b.waiting.length < a.waiting.length ? b : a)).check(batch);
  }

  async close(): Promise<void> {
    await Promise.all(this.threads.splice(0).map((thread) => thread.stop()));
  }
}
