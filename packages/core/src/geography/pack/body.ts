/** Numbers in a pack are LEB128; signed ones are zigzagged first. */
import { MalformedPack } from './container';

const MAX_NUMBER_BITS = 28;

export const zigzag = (value: number): number => (value << 1) ^ (value >> 31);

export const unzigzag = (value: number): number => (value >>> 1) ^ -(value & 1);

export function writeNumbers(numbers: readonly number[]): Uint8Array {
  const bytes: number[] = [];
  for (let rest of numbers) {
    for (; rest > 0x7f; rest >>>= 7) bytes.push((rest & 0x7f) | 0x80);
    bytes.push(rest);
  }
  return Uint8Array.from(bytes);
}

export class BodyReader {
  private at = 0;

  constructor(private readonly body: Uint8Array) {}

  next(): number {
    let value = 0;
    for (let shift = 0; shift < MAX_NUMBER_BITS; shift += 7) {
      const byte = this.body[this.at++];
      if (byte === undefined) throw new MalformedPack('the numbers are cut short');
      value |= (byte & 0x7f) << shift;
      if (byte <= 0x7f) return value;
    }
    throw new MalformedPack('a number is too long');
  }

  /** A column, most of whose numbers are one byte. Those take no call, because no compiler has warmed yet. */
  numbers(count: number): Int32Array {
    const { body } = this;
    const numbers = new Int32Array(count);
    let { at } = this;
    for (let filled = 0; filled < count; filled++) {
      const byte = body[at] ?? 0xff;
      if (byte <= 0x7f) {
        numbers[filled] = byte;
        at++;
      } else {
        this.at = at;
        numbers[filled] = this.next();
        at = this.at;
      }
    }
    this.at = at;
    return numbers;
  }

  rest(): Uint8Array {
    return this.body.subarray(this.at);
  }
}
