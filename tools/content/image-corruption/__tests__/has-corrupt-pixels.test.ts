import { crc32, deflateSync } from 'node:zlib';
import { expect, test } from 'vitest';
import { decodeStrictly } from '../decode-strictly';
import { hasCorruptPixels } from '../has-corrupt-pixels';
import {
  createImage,
  createJpeg,
  insertZeros,
  invalidateSosParameters,
  padLastMarker,
  zeroMiddleSector,
} from './image-fixtures';

const jpeg = await createJpeg();
const progressiveJpeg = await createImage().jpeg({ progressive: true }).toBuffer();
const largeJpeg = await createImage().resize(4000, 3008).jpeg().toBuffer();

function removeMiddleBytes(bytes: Buffer, byteCount: number): Buffer {
  const offset = Math.floor(bytes.length / 2);
  return Buffer.concat([bytes.subarray(0, offset), bytes.subarray(offset + byteCount)]);
}

function addInvalidIccProfile(png: Buffer): Buffer {
  const headerLength = 33;
  const typeAndData = Buffer.concat([Buffer.from('iCCPname\0\0'), deflateSync(jpeg)]);
  const chunk = Buffer.concat([Buffer.alloc(4), typeAndData, Buffer.alloc(4)]);
  chunk.writeUInt32BE(typeAndData.length - 4);
  chunk.writeUInt32BE(crc32(typeAndData), chunk.length - 4);
  return Buffer.concat([png.subarray(0, headerLength), chunk, png.subarray(headerLength)]);
}

test.each([
  ['a JPEG with a zeroed sector', zeroMiddleSector(jpeg)],
  [
    'a JPEG that ends halfway with an end marker',
    Buffer.concat([jpeg.subarray(0, jpeg.length / 2), jpeg.subarray(-2)]),
  ],
  ['a progressive JPEG with bytes missing', removeMiddleBytes(progressiveJpeg, 512)],
  ['a 12-megapixel JPEG with bytes missing', removeMiddleBytes(largeJpeg, 512)],
  ['a JPEG TIFF with a zeroed sector', zeroMiddleSector(await createImage().tiff().toBuffer())],
  [
    'a PackBits TIFF with overlong runs',
    (await createImage().tiff({ compression: 'packbits' }).toBuffer()).fill(0x81, 1000, 1512),
  ],
  ['a GIF with a zeroed sector', zeroMiddleSector(await createImage().gif({ effort: 1 }).toBuffer())],
])('%s is corrupt', async (_, bytes) => {
  expect(await hasCorruptPixels(bytes)).toBe(true);
});

test.each([
  ['first', progressiveJpeg.indexOf('ffda', 0, 'hex'), 512],
  ['last', progressiveJpeg.lastIndexOf('ffda', undefined, 'hex'), 65_536],
])('a progressive JPEG with zeros inserted in its %s scan is corrupt', async (_, scanOffset, byteCount) => {
  const bytes = insertZeros(progressiveJpeg, scanOffset + 500, byteCount);
  await expect(decodeStrictly(bytes)).rejects.toThrow('extraneous bytes');
  expect(await hasCorruptPixels(bytes)).toBe(true);
});

test.each([
  ['Invalid SOS parameters', invalidateSosParameters(jpeg)],
  ['600 extraneous bytes before marker 0xdb', padLastMarker(jpeg, 'ffdb', 600)],
  ['3 extraneous bytes before marker 0xda', padLastMarker(jpeg, 'ffda', 3)],
  ['extraneous bytes before marker 0xd9', padLastMarker(progressiveJpeg, 'ffd9', 600)],
])('a JPEG with the warning "%s" is not corrupt', async (warning, bytes) => {
  await expect(decodeStrictly(bytes)).rejects.toThrow(warning);
  expect(await hasCorruptPixels(bytes)).toBe(false);
});

test.each([
  ['an intact JPEG', jpeg],
  ['a JPEG with trailing data', Buffer.concat([jpeg, Buffer.from('MotionPhoto_Data')])],
  ['a PNG with an invalid ICC profile', addInvalidIccProfile(await createImage().png().toBuffer())],
])('%s is not corrupt', async (_, bytes) => {
  expect(await hasCorruptPixels(bytes)).toBe(false);
});

test('concurrent checks each give the result for their own image', async () => {
  const [corrupt, harmless] = [zeroMiddleSector(jpeg), invalidateSosParameters(jpeg)];
  const results = await Promise.all([corrupt, harmless, jpeg, corrupt, harmless].map(hasCorruptPixels));
  expect(results).toEqual([true, false, false, true, false]);
});
