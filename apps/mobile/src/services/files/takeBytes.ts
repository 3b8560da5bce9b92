// Reads a picked file, unless its size is refused, and leaves no copy of it.
import type { PickedFile } from './types';

export async function takeBytes(
  file: PickedFile,
  checkSize: (byteCount: number) => void,
): Promise<Uint8Array> {
  try {
    checkSize(file.size);
    return await file.bytes();
  } finally {
    file.discard();
  }
}
