import { rgbaToThumbHash } from 'thumbhash';
import { averageColor } from '../average-color';

test.each([
  [200, 40, 30],
  [30, 60, 120],
  [255, 255, 255],
])('recovers rgb(%i, %i, %i) to within the hash’s quantisation', (...rgb) => {
  const placeholder = Buffer.from(rgbaToThumbHash(1, 1, [...rgb, 255])).toString('base64');
  const channels = averageColor({ placeholder }).match(/\d+/g).map(Number);
  rgb.forEach((value, index) => expect(Math.abs(channels[index] - value)).toBeLessThan(8));
  expect(channels[3]).toBe(1);
});
