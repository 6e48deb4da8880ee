import { createHash } from 'node:crypto';
import sharp, { type Sharp } from 'sharp';

const WIDTH = 320;
const HEIGHT = 240;

/** The same photo-like pixels on every call. */
export function createImage(): Sharp {
  const noise = createHash('shake256', { outputLength: 16 * 12 * 3 }).digest();
  return sharp(noise, { raw: { width: 16, height: 12, channels: 3 } }).resize(WIDTH, HEIGHT);
}

/** Uses the standard Huffman tables, as cameras do. */
export function createJpeg(): Promise<Buffer> {
  return createImage().jpeg({ optimiseCoding: false }).toBuffer();
}

/** What an unreadable disk sector leaves. */
export function zeroMiddleSector(bytes: Buffer): Buffer {
  const offset = Math.floor(bytes.length / 2);
  return Buffer.from(bytes).fill(0, offset, offset + 512);
}

/** Zeroes the scan header's last coefficient index, as Samsung phones do. A baseline decoder does not use it. */
export function invalidateSosParameters(jpeg: Buffer): Buffer {
  const offset = jpeg.indexOf('ffda', 0, 'hex') + 12;
  return Buffer.from(jpeg).fill(0, offset, offset + 1);
}

export function insertZeros(bytes: Buffer, offset: number, byteCount: number): Buffer {
  return Buffer.concat([bytes.subarray(0, offset), Buffer.alloc(byteCount), bytes.subarray(offset)]);
}

export function padLastMarker(jpeg: Buffer, markerHex: string, byteCount: number): Buffer {
  return insertZeros(jpeg, jpeg.lastIndexOf(markerHex, undefined, 'hex'), byteCount);
}
