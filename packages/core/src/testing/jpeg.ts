/** JPEG files made segment by segment, in shapes that no encoder would write. */

export const segment = (marker: number, body: readonly number[]): number[] => [
  0xff,
  marker,
  (body.length + 2) >> 8,
  (body.length + 2) & 0xff,
  ...body,
];

interface Shape {
  readonly edge?: number;
  readonly components?: number;
  readonly scans?: number;
  /** Put before the frame. */
  readonly extra?: readonly number[];
}

/** The only code stands for a zero difference, or for the end of the longest run of empty blocks. */
const ONE_CODE = [1, ...Array<number>(15).fill(0)];
const HUFFMAN_TABLES = segment(0xc4, [0x00, ...ONE_CODE, 0, 0x10, ...ONE_CODE, 0xe0]);
const QUANTIZATION = segment(0xdb, [0, ...Array<number>(64).fill(1)]);
/** Enough runs of 16,384 blocks to cover a photo of the largest size. */
const EMPTY_RUNS = Array<number>(30).fill(0);

export function frame(marker: number, edge: number, components: number = 1): number[] {
  const size = [edge >> 8, edge & 0xff];
  const each = Array.from({ length: components }, (_, at) => [at + 1, 0x11, 0]);
  return segment(marker, [8, ...size, ...size, components, ...each.flat()]);
}

const FINEST_PASS = 14;

/** A component's means, then its other coefficients a bit at a time: the most work that scans can be (G.1.1.1). */
function scanOf(component: number, pass: number): number[] {
  const header = (...band: number[]): number[] => segment(0xda, [1, component + 1, 0, ...band]);
  if (pass === 0) return header(0, 0, 0x01);
  if (pass > FINEST_PASS) return header(0, 0, 0x10);
  const bit = FINEST_PASS - pass;
  return [...header(1, 63, pass === 1 ? bit : 16 * (bit + 1) + bit), ...EMPTY_RUNS];
}

/** A square, grey, progressive photo, of six segments unless `shape` adds more. */
export function flatJpeg({ edge = 800, components = 1, scans = 1, extra = [] }: Shape = {}): Uint8Array {
  return Uint8Array.from(
    [
      [0xff, 0xd8],
      extra,
      QUANTIZATION,
      HUFFMAN_TABLES,
      frame(0xc2, edge, components),
      ...Array.from({ length: scans }, (_, at) => scanOf(at % components, Math.floor(at / components))),
      [0xff, 0xd9],
    ].flat(),
  );
}
