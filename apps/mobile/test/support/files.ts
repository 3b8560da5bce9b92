// The user's side of the share sheet and the document picker.
import { getDocumentAsync } from 'expo-document-picker';
import { File, Paths } from 'expo-file-system';
import { shareAsync } from 'expo-sharing';

import { readClock } from '../../src/services/clock/clock';
import { deviceFiles } from '../../src/services/files/deviceFiles';
import { openPickedFile, saveImport } from '../../src/services/imports/imports';
export const sharedFile = () => new File(shareAsync.mock.lastCall[0]);

/** The next pick gives this content. Returns the copy that the picker makes. */
export function offerToPicker(content: string | Uint8Array) {
  const copy = new File(Paths.cache, 'DocumentPicker', 'picked');
  copy.create({ intermediates: true, overwrite: true });
  copy.write(content);
  getDocumentAsync.mockResolvedValueOnce({ canceled: false, assets: [{ uri: copy.uri }] });
  return copy;
}

export async function importFile(content: string | Uint8Array, onProgress?) {
  const copy = offerToPicker(content);
  const read = await openPickedFile(await deviceFiles.pick());
  expect(copy.exists).toBe(false);
  await saveImport(read({ today: readClock().day }), {}, onProgress);
}
