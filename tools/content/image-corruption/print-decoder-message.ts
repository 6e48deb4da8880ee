// Runs as a child process: reads an image from stdin, and prints the decoder's first warning or error to stdout.
import { buffer } from 'node:stream/consumers';
import { decodeStrictly } from './decode-strictly';

buffer(process.stdin)
  .then(decodeStrictly)
  .catch((error: Error) => console.log(error.message));
