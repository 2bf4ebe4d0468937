import JSZip from 'jszip';
import { MAX_FILE_BYTES } from '@/lib/contracts/limits';
import { FileReadError } from './file-read-error';

const MAX_EXPANDED_BYTES = 2 * MAX_FILE_BYTES;
/** mammoth takes about 1 kB for each. A heavily formatted thesis has 400,000. */
const MAX_ELEMENT_COUNT = 1_000_000;
const LESS_THAN = '<'.charCodeAt(0);
const GREATER_THAN = '>'.charCodeAt(0);
const SLASH = '/'.charCodeAt(0);

interface ArchiveSize {
  byteCount: number;
  elementCount: number;
}

/** A tag extends to the next ">", so that a bitmap's run of the byte for "<" counts once. */
function countStartTags(bytes: Uint8Array): number {
  let count = 0;
  for (let start = bytes.indexOf(LESS_THAN); start >= 0;) {
    if (bytes[start + 1] !== SLASH) count++;
    const end = bytes.indexOf(GREATER_THAN, start);
    start = end < 0 ? -1 : bytes.indexOf(LESS_THAN, end);
  }
  return count;
}

/** Adds the size of `entry` to `size`, and rejects as soon as that is over a limit. */
function addEntrySize(entry: JSZip.JSZipObject, size: ArchiveSize): Promise<void> {
  return new Promise((resolve, reject) => {
    const stream = entry.internalStream('uint8array');
    stream
      .on('data', (chunk) => {
        size.byteCount += chunk.length;
        size.elementCount += countStartTags(chunk);
        if (size.byteCount <= MAX_EXPANDED_BYTES && size.elementCount <= MAX_ELEMENT_COUNT) return;
        stream.pause();
        reject(new FileReadError('too-large'));
      })
      .on('error', reject)
      .on('end', () => resolve())
      .resume();
  });
}

/**
 * Inflates the ZIP archive `bytes` without keeping the output, since its declared sizes can be false.
 * @throws FileReadError `too-large` when the entries exceed `MAX_EXPANDED_BYTES` or `MAX_ELEMENT_COUNT`.
 */
export async function checkArchiveSize(bytes: Uint8Array): Promise<void> {
  const archive = await JSZip.loadAsync(bytes);
  const size = { byteCount: 0, elementCount: 0 };
  for (const entry of Object.values(archive.files)) await addEntrySize(entry, size);
}
