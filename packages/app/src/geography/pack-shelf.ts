import { MalformedPack, versionOfPack } from '@pollwitness/core/geography/pack/container';
import { fromDenseText } from '@pollwitness/core/geography/pack/dense-text';
import { create } from 'zustand';
import { download } from '../api/client';
import type { ApiFailure, ApiResult, Failed } from '../api/result';
import { cache } from '../storage/cache';
import { idle } from './idle';
import { bodyOf } from './inflate';
import { savedManifest } from './manifest';
import { shippedPacks } from './shipped/packs';

/** The data asked for is not on the phone, and the server could not supply it. */
export class GeographyUnavailable extends Error {
  override readonly name = 'GeographyUnavailable';

  constructor(readonly failure: ApiFailure | null) {
    super(failure?.kind);
  }
}

/** Rises whenever a pack arrives that a screen went without, or that replaces one in use. */
export const useRevision = create<number>(() => 0);

interface Opened<T> {
  readonly version: string;
  readonly value: T;
}

const UNUSABLE: Failed = { ok: false, failure: { kind: 'unreadable' } };

const cacheKey = (name: string): string => `pack:${name}`;

async function unlessMalformed<T>(read: () => T | Promise<T>): Promise<T | null> {
  try {
    return await read();
  } catch (error) {
    if (error instanceof MalformedPack) return null;
    throw error;
  }
}

/** The copies on the phone, best first: the shipped one if it is current, or else the downloaded one. */
async function localCopies(name: string, wanted: string | undefined): Promise<Uint8Array[]> {
  const shipped = shippedPacks();
  const text = shipped?.packs[name];
  const isCurrent = text !== undefined && shipped?.manifest.packs[name] === wanted;
  const saved = isCurrent ? null : await cache.getBytes(cacheKey(name)).catch(() => null);
  return [saved, text === undefined ? null : fromDenseText(text())].filter((copy) => copy !== null);
}

/** Runs one task at a time for each name. Callers that come while it runs share its result. */
function shared<T>(task: (name: string) => Promise<T>): (name: string) => Promise<T> {
  const running = new Map<string, Promise<T>>();
  return (name) => {
    const result = running.get(name) ?? task(name).finally(() => running.delete(name));
    running.set(name, result);
    return result;
  };
}

const wantedVersion = async (name: string): Promise<string | undefined> =>
  (await savedManifest())?.packs[name];

/** Packs of one kind. An out-of-date copy is used at once while the newer one is fetched behind it. */
export class PackShelf<T> {
  /** Least recently used first. */
  private readonly opened = new Map<string, Opened<T>>();
  private readonly missed = new Set<string>();

  /** `finish` reads and checks whatever `decode` leaves for later. It runs when the phone is idle. */
  constructor(
    private readonly decode: (body: Uint8Array) => T,
    private readonly capacity: number,
    private readonly finish?: (value: T) => unknown,
  ) {}

  /** The pack, if it is in memory. */
  peek(name: string): T | undefined {
    return this.opened.get(name)?.value;
  }

  async open(name: string): Promise<T> {
    const opened = this.opened.get(name) ?? (await this.readLocal(name)) ?? (await this.fetchFirst(name));
    this.remember(name, opened);
    void this.keepCurrent(name);
    return opened.value;
  }

  /** Whether it opens with no network. It is opened to find out. */
  async has(name: string): Promise<boolean> {
    return this.opened.has(name) || (await this.readLocal(name)) !== null;
  }

  /** Downloads the pack unless the phone's copy is current. That copy is not decoded to find out. */
  async keepCurrent(name: string): Promise<ApiFailure | null> {
    const wanted = await wantedVersion(name);
    if (wanted === undefined || (await this.heldVersion(name, wanted)) === wanted) return null;
    const fetched = await this.fetch(name);
    return fetched.ok ? null : fetched.failure;
  }

  private async fetchFirst(name: string): Promise<Opened<T>> {
    const fetched = await this.fetch(name);
    if (fetched.ok) return fetched.value;
    this.missed.add(name);
    throw new GeographyUnavailable(fetched.failure);
  }

  private async heldVersion(name: string, wanted: string): Promise<string | null> {
    const opened = this.opened.get(name);
    if (opened !== undefined) return opened.version;
    const [copy] = await localCopies(name, wanted);
    return copy === undefined ? null : unlessMalformed(() => versionOfPack(copy));
  }

  private remember(name: string, opened: Opened<T>): Opened<T> {
    this.opened.delete(name);
    this.opened.set(name, opened);
    for (const oldest of [...this.opened.keys()].slice(0, -this.capacity)) this.opened.delete(oldest);
    return opened;
  }

  private read(pack: Uint8Array): Promise<Opened<T> | null> {
    return unlessMalformed(async () => ({
      version: versionOfPack(pack),
      value: this.decode(await bodyOf(pack)),
    }));
  }

  private async isSound(value: T): Promise<boolean> {
    return (await unlessMalformed(() => this.finish?.(value))) !== null;
  }

  private async save(name: string, pack: Uint8Array, value: T): Promise<void> {
    if (!(await this.isSound(value))) this.opened.delete(name);
    // A full disk must not hide a pack that has arrived.
    else await cache.setBytes(cacheKey(name), pack).catch(() => undefined);
  }

  private readonly readLocal = shared(async (name) => {
    for (const copy of await localCopies(name, await wantedVersion(name))) {
      const opened = await this.read(copy);
      if (opened === null) continue;
      if (this.finish !== undefined) void idle().then(() => this.isSound(opened.value));
      return this.opened.get(name) ?? this.remember(name, opened);
    }
    return null;
  });

  private readonly fetch = shared(async (name): Promise<ApiResult<Opened<T>>> => {
    const wanted = await wantedVersion(name);
    if (wanted === undefined) return UNUSABLE;
    const reply = await download(`/packs/${name}?v=${wanted}`);
    if (!reply.ok) return reply;
    const fresh = await this.read(reply.value);
    const replaces = this.opened.has(name);
    if (fresh === null || (replaces && !(await this.isSound(fresh.value)))) return UNUSABLE;
    // The server may have moved on since the manifest. Its answer still settles this version's request.
    const opened = this.remember(name, { version: wanted, value: fresh.value });
    if (this.missed.delete(name) || replaces) useRevision.setState((revision) => revision + 1);
    const save = (): Promise<void> => this.save(name, reply.value, fresh.value);
    if (replaces || this.finish === undefined) await save();
    else void idle().then(save);
    return { ok: true, value: opened };
  });
}
