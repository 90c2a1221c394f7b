/** For tests: stands in front of an honest server and changes its replies, the same way on every route. */
import { once } from 'node:events';
import { createServer, type ServerResponse } from 'node:http';
import type { AddressInfo } from 'node:net';
import type {
  AnchorPage,
  EvidenceFile,
  ListedAnchor,
  ProofReply,
  PublishedAnchor,
} from '@pollwitness/core/api/anchors';
import type { TallySnapshot, WardTotals } from '@pollwitness/core/api/exports';
import type { RaceReply } from '@pollwitness/core/api/races';
import type { ExportedRecord } from '@pollwitness/core/api/records';

/** Each changes its argument in place. */
export interface Lie {
  /** Only the victim's. */
  readonly record?: (record: ExportedRecord) => void;
  readonly photo?: (bytes: Buffer) => void;
  /** The victim's first anchor. `consistency` is there only in the list of anchors. */
  readonly anchor?: (anchor: PublishedAnchor & Partial<ListedAnchor>) => void;
  readonly inclusion?: (hashes: string[]) => void;
  readonly records?: (records: ExportedRecord[]) => void;
  readonly anchors?: (anchors: ListedAnchor[]) => void;
  readonly tallies?: (snapshot: TallySnapshot) => void;
  /** All of them, before those that were not asked for are left out. */
  readonly wards?: (wards: WardTotals[]) => void;
  readonly race?: (race: RaceReply) => void;
  /** Runs before each request is passed on, and answers it itself if it gives true. */
  readonly answer?: (url: string, response: ServerResponse) => boolean | Promise<boolean>;
}

export interface LyingServer {
  readonly url: string;
  lie: Lie;
  victim: { readonly id: string; readonly seq: number };
  readonly close: () => void;
}

function distort(
  { pathname: path, searchParams }: URL,
  body: Buffer,
  { lie, victim }: LyingServer,
): Buffer | string {
  function alterRecord(record: ExportedRecord): void {
    if (record.seq === victim.seq) lie.record?.(record);
  }
  function alterAnchor(anchor: PublishedAnchor): void {
    if (anchor.fromSeq <= victim.seq && victim.seq <= anchor.toSeq) lie.anchor?.(anchor);
  }
  function alterProof(proof: ProofReply): void {
    if (!proof.anchor) return;
    alterAnchor(proof.anchor);
    lie.inclusion?.(proof.inclusion);
  }
  function edited<T>(edit: ((value: T) => void) | undefined): string {
    const value = JSON.parse(body.toString()) as T;
    edit?.(value);
    return JSON.stringify(value);
  }

  function editedLines<T>(edit: (values: T[]) => T[]): string {
    const lines = body.toString().split('\n').slice(0, -1);
    const values = lines.length === 0 ? [] : edit(lines.map((line) => JSON.parse(line) as T));
    return values.map((value) => `${JSON.stringify(value)}\n`).join('');
  }

  switch (path) {
    case `/photos/${victim.id}.jpg`:
      lie.photo?.(body);
      return body;
    case `/records/${victim.id}`:
      return edited(alterRecord);
    case `/records/${victim.id}/proof`:
      return edited(alterProof);
    case `/records/${victim.id}/evidence.json`:
      return edited((file: EvidenceFile) => {
        const photo = Buffer.from(file.photo ?? '', 'base64');
        lie.photo?.(photo);
        file.photo = photo.toString('base64');
        alterRecord(file.record);
        alterProof(file.proof);
      });
    case '/anchors':
      return edited(({ anchors }: AnchorPage) => {
        anchors.forEach(alterAnchor);
        lie.anchors?.(anchors);
      });
    case '/export/records.jsonl':
      return editedLines((records: ExportedRecord[]) => {
        records.forEach(alterRecord);
        lie.records?.(records);
        return records;
      });
    case '/export/wards.jsonl':
      return editedLines((wards: WardTotals[]) => {
        lie.wards?.(wards);
        const after = `${searchParams.get('afterElection') ?? ''} ${searchParams.get('afterWard') ?? ''}`;
        return wards.filter(({ electionId, area }) => `${electionId} ${area}` > after);
      });
    case '/export/tallies.json':
      return edited(lie.tallies);
    default:
      return path.startsWith('/races/') ? edited(lie.race) : body;
  }
}

export async function startLyingServer(honestUrl: string): Promise<LyingServer> {
  async function relay(url: string, response: ServerResponse): Promise<void> {
    if (await liar.lie.answer?.(url, response)) return;
    const asked = new URL(url, honestUrl);
    const isWardLie = liar.lie.wards && asked.pathname === '/export/wards.jsonl';
    const reply = await fetch(honestUrl + (isWardLie ? asked.pathname : url));
    const body = Buffer.from(await reply.arrayBuffer());
    response.writeHead(reply.status).end(reply.ok ? distort(asked, body, liar) : body);
  }
  const server = createServer(({ url = '/' }, response) => void relay(url, response));
  await once(server.listen(0, '127.0.0.1'), 'listening');
  const liar: LyingServer = {
    url: `http://127.0.0.1:${(server.address() as AddressInfo).port}`,
    lie: {},
    victim: { id: '', seq: 0 },
    close: () => server.close().closeAllConnections(),
  };
  return liar;
}

/** A lie that answers matching requests with a fixed reply. */
export const answering = (pattern: RegExp, status: number, body: string | object = ''): Lie => ({
  answer(url, response) {
    if (pattern.test(url))
      response.writeHead(status).end(typeof body === 'string' ? body : JSON.stringify(body));
    return response.writableEnded;
  },
});
