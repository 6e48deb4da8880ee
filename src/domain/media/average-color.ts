import { thumbHashToAverageRGBA } from 'thumbhash';
import type { Picture } from './picture';

/** The picture's average colour in CSS notation, read from its ThumbHash. */
export function averageColor({ placeholder }: Picture): string {
  const { r, g, b, a } = thumbHashToAverageRGBA(Uint8Array.from(atob(placeholder), (byte) => byte.charCodeAt(0)));
  return `rgba(${Math.round(255 * r)}, ${Math.round(255 * g)}, ${Math.round(255 * b)}, ${a})`;
}
