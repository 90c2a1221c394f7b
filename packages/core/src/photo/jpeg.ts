/** Reads and edits the segment structure of a JPEG (ITU-T T.81, annex B) without decoding it. */
import { concatBytes } from '../crypto/bytes';

export const MAX_PHOTO_BYTES = 2 * 1024 * 1024;
export const MIN_LONG_EDGE = 600;
export const MAX_LONG_EDGE = 4096;

/** Far above any camera's, and low enough that a file of empty segments is refused at once. */
export const MAX_SEGMENTS = 2000;
/** A progressive photo has about ten. Each costs whoever shows it a pass over every pixel, however few bytes it has. */
export const MAX_SCANS = 64;

const RST0 = 0xd0;
const SOI = 0xd8;
const EOI = 0xd9;
const SOS = 0xda;
const APP0 = 0xe0;
const APP2 = 0xe2;
const APP14 = 0xee;
const APP15 = 0xef;
const COM = 0xfe;

interface Segment {
  readonly marker: number;
  /** From the marker to the end of the segment, with a scan's image data. */
  readonly bytes: Uint8Array;
}

export interface JpegFacts {
  readonly width: number;
  readonly height: number;
  /** EXIF, XMP or IPTC, which can name a person, a phone or an exact place. */
  readonly hasMetadata: boolean;
}

const uint16 = (bytes: Uint8Array, at: number): number => (bytes[at] ?? 0) * 256 + (bytes[at + 1] ?? 0);

/** Of any kind (table B.1). A decoder takes the size from the first that it meets. */
const isFrame = ({ marker }: Segment): boolean => marker <= 0xcf && marker !== 0xc4 && marker !== 0xcc;

/** Baseline, extended and progressive frames: the kinds that phones write and browsers show. */
const isUsual = ({ marker }: Segment): boolean => marker <= 0xc2;

/** These have no length. To skip one as if it had would hide segments that a decoder goes on to read. */
const standsAlone = (marker: number): boolean => marker < 0xc0 || (marker >= RST0 && marker <= SOI);

/** Image data runs to the first marker that is not a stuffed byte or a restart (B.1.1.5). */
function endOfScan(jpeg: Uint8Array, from: number): number {
  for (let at = jpeg.indexOf(0xff, from); at >= 0; at = jpeg.indexOf(0xff, at + 2)) {
    const next = jpeg[at + 1] ?? 0;
    if (next !== 0 && (next < 0xd0 || next > 0xd7)) return at;
  }
  return jpeg.length;
}

/** The segments from SOI to EOI, and what follows EOI. `null` if the file is not a whole JPEG. */
function split(jpeg: Uint8Array): { segments: Segment[]; trailer: Uint8Array } | null {
  if (jpeg[0] !== 0xff || jpeg[1] !== SOI) return null;
  const segments: Segment[] = [{ marker: SOI, bytes: jpeg.subarray(0, 2) }];
  let at = 2;
  while (jpeg[at] === 0xff && segments.length < MAX_SEGMENTS) {
    while (jpeg[at + 1] === 0xff) at++;
    const marker = jpeg[at + 1] ?? 0;
    if (marker === EOI) {
      segments.push({ marker, bytes: jpeg.subarray(at, at + 2) });
      return { segments, trailer: jpeg.subarray(at + 2) };
    }
    const length = uint16(jpeg, at + 2);
    if (standsAlone(marker) || length < 2) return null;
    const end = marker === SOS ? endOfScan(jpeg, at + 2 + length) : at + 2 + length;
    segments.push({ marker, bytes: jpeg.subarray(at, end) });
    at = end;
  }
  return null;
}

const isLabelled = ({ bytes }: Segment, label: string): boolean =>
  String.fromCharCode(...bytes.subarray(4, 4 + label.length)) === label;

/** Any comment or application segment but the three that say how to show the colours. */
function isExtra(segment: Segment): boolean {
  const { marker } = segment;
  if (marker === APP0) return !isLabelled(segment, 'JFIF\0');
  if (marker === APP2) return !isLabelled(segment, 'ICC_PROFILE\0');
  if (marker === APP14) return !isLabelled(segment, 'Adobe');
  return marker === COM || (marker > APP0 && marker <= APP15);
}

/** APP1 holds EXIF and XMP, and APP13 holds IPTC. */
const isMetadata = ({ marker }: Segment): boolean => marker === 0xe1 || marker === 0xed;

/** Phones append previews and motion clips after the image, each with tags of its own. */
const hidesAFile = (trailer: Uint8Array): boolean => trailer.some((byte) => byte !== 0);

export function inspectJpeg(jpeg: Uint8Array): JpegFacts | null {
  const parts = split(jpeg);
  const [frame, ...otherFrames] = parts?.segments.filter(isFrame) ?? [];
  const scans = parts?.segments.filter(({ marker }) => marker === SOS).length ?? 0;
  if (!parts || !frame || otherFrames.length > 0 || scans === 0 || scans > MAX_SCANS) return null;
  const height = uint16(frame.bytes, 5);
  const width = uint16(frame.bytes, 7);
  if (!isUsual(frame) || width === 0 || height === 0) return null;
  return { width, height, hasMetadata: parts.segments.some(isMetadata) || hidesAFile(parts.trailer) };
}

/** The same pixels with nothing else. This drops the orientation tag too, so turn the photo first. */
export function stripMetadata(jpeg: Uint8Array): Uint8Array | null {
  const kept = split(jpeg)?.segments.filter((segment) => !isExtra(segment));
  return kept ? concatBytes(...kept.map(({ bytes }) => bytes)) : null;
}
