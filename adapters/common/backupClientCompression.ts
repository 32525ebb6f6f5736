import { sumBy } from 'es-toolkit/math';
import { Gzip } from 'fflate';
import type { Steps } from '../../src/core/exchange/steps';
import { runInTimeSlices } from '../../src/data/timeSlices';

const CHUNK_BYTES = 32 * 1024;

function concatenateChunks(chunks: Uint8Array[]): Uint8Array {
  const bytes = new Uint8Array(sumBy(chunks, (chunk) => chunk.length));
  let offset = 0;
  for (const chunk of chunks) {
    bytes.set(chunk, offset);
    offset += chunk.length;
  }
  return bytes;
}

function* compressInSteps(bytes: Uint8Array): Steps<Uint8Array> {
  const outputChunks: Uint8Array[] = [];
  const gzip = new Gzip({ level: 1 }, (chunk) => outputChunks.push(chunk));
  for (let offset = 0; offset < bytes.length; offset += CHUNK_BYTES) {
    gzip.push(bytes.subarray(offset, offset + CHUNK_BYTES));
    yield;
  }
  gzip.push(new Uint8Array(0), true);
  return concatenateChunks(outputChunks);
}

/** Gzips `bytes` without blocking the screen. */
export function compressBytes(bytes: Uint8Array): Promise<Uint8Array> {
  return runInTimeSlices(compressInSteps(bytes));
}
