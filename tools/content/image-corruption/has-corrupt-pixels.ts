import { execFile } from 'node:child_process';
import { createRequire } from 'node:module';
import { promisify } from 'node:util';
import { decodeStrictly } from './decode-strictly';

const resolveModule = createRequire(import.meta.url).resolve;

/** Warnings after which the decoder goes on with grey or garbled pixels. Others, such as "Invalid SOS", are harmless. */
const CORRUPTION_MESSAGES = [
  /premature end|bad (Huffman|arithmetic) code|instead of RST/,
  // Cameras pad a marker with a few bytes. 100 or more before a restart marker or the next scan are undecoded pixels.
  /\d{3,} extraneous bytes before marker 0x(d[0-7]|c4|da)/,
  // The end marker's padding can be longer.
  /\d{4,} extraneous bytes before marker 0xd9/,
  // TIFF's PackBits and fax compression
  /Discarding \d+ bytes|Line length mismatch|Premature EO[LF]/,
  // GIF
  /Invalid frame data/,
];

/** libvips has one message buffer for each process, so concurrent decodes would clear or take each other's messages. */
async function readDecoderMessage(bytes: Uint8Array): Promise<string> {
  const nodeArguments = ['--require', resolveModule('tsx/cjs'), resolveModule('./print-decoder-message.ts')];
  const execution = promisify(execFile)(process.execPath, nodeArguments);
  execution.child.stdin?.end(bytes);
  return (await execution).stdout;
}

/** Detects the corruption that sharp's `failOn: 'error'` accepts. Only an image with a warning starts a process. */
export async function hasCorruptPixels(bytes: Uint8Array): Promise<boolean> {
  try {
    await decodeStrictly(bytes);
    return false;
  } catch {
    const message = await readDecoderMessage(bytes);
    return CORRUPTION_MESSAGES.some((pattern) => pattern.test(message));
  }
}
