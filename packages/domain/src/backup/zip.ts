// Writing and reading zips, in slices and within the size limit.
import { buf as checksumOf } from 'crc-32';
import { unzipSync } from 'fflate';
import JSZip from 'jszip';
import { sliceTimer } from '../work/slices';
import { BackupError, refuseOversize } from './format';

type Stream = JSZip.JSZipStreamHelper<Uint8Array>;
/** JSZip documents this method, and leaves it out of its types. */
type Entry = JSZip.JSZipObject & { internalStream(type: 'uint8array'): Stream };

export const isZip = (bytes: Uint8Array) => bytes[0] === 0x50 && bytes[1] === 0x4b;

/** JSZip waits with setImmediate, which on a phone lets nothing be drawn. */
function drain(stream: Stream, onChunk?: (chunk: Uint8Array) => void): Promise<Uint8Array> {
  const pauseIfDue = sliceTimer();
  return new Promise((resolve, reject) => {
    stream.on('data', (chunk) => {
      try {
        onChunk?.(chunk);
        if (pauseIfDue()?.then(() => stream.resume())) stream.pause();
      } catch (error) {
        stream.pause();
        reject(error);
      }
    });
    stream.accumulate().then(resolve, reject);
  });
}

export function zipFile(name: string, content: Uint8Array): Promise<Uint8Array> {
  const zip = new JSZip().file(name, content, { compression: 'DEFLATE', compressionOptions: { level: 1 } });
  return drain(zip.generateInternalStream({ type: 'uint8array', streamFiles: true }));
}

const DIRECTORY_ENTRY = { signature: 0x02014b50, checksumAt: 16, length: 46 };

/** JSZip's own check would inflate every file with no limit, and fflate has none. */
function isListedChecksum(bytes: Uint8Array, checksum: number): boolean {
  const view = new DataView(bytes.buffer, bytes.byteOffset, bytes.length);
  const { signature, checksumAt, length } = DIRECTORY_ENTRY;
  for (let at = bytes.length - length; at >= 0; at--) {
    if (view.getUint32(at, true) === signature && view.getInt32(at + checksumAt, true) === checksum)
      return true;
  }
  return false;
}

/** macOS adds a hidden twin of each file, and Windows can write its path with a backslash. */
const HIDDEN = /(^|[\\/])\.[^\\/]*$/;

async function inflateAll(bytes: Uint8Array, isWanted: (path: string) => boolean) {
  let statedSize = 0;
  unzipSync(bytes, {
    filter({ name, originalSize }) {
      if (isWanted(name)) refuseOversize((statedSize += originalSize));
      return false;
    },
  });
  // Stated sizes can be false, so the real ones are counted too.
  let size = 0;
  const files = new Map<string, Uint8Array>();
  for (const entry of (await JSZip.loadAsync(bytes)).filter(isWanted) as Entry[]) {
    let checksum = 0;
    const content = await drain(entry.internalStream('uint8array'), (chunk) => {
      refuseOversize((size += chunk.length));
      checksum = checksumOf(chunk, checksum);
    });
    if (!isListedChecksum(bytes, checksum)) throw new BackupError('brokenZip');
    files.set(entry.name.replaceAll('\\', '/'), content);
  }
  return files;
}

/** The files whose paths match, by path. */
export function unzipFiles(bytes: Uint8Array, wanted: RegExp): Promise<Map<string, Uint8Array>> {
  return inflateAll(bytes, (path) => wanted.test(path) && !HIDDEN.test(path)).catch((error: unknown) => {
    throw error instanceof BackupError ? error : new BackupError('brokenZip');
  });
}
