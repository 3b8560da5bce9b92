// Files on a phone: written to the cache, and shared from there.
import { getDocumentAsync } from 'expo-document-picker';
import { Directory, File, Paths } from 'expo-file-system';
import { shareAsync } from 'expo-sharing';
import { Platform } from 'react-native';
import type { DeviceFiles } from './types';

const EXPORTS = 'exports';

function removeIfPresent(entry: File | Directory): void {
  if (entry.exists) entry.delete();
}

function clear(): void {
  // The second is where expo-document-picker puts its copies.
  for (const name of [EXPORTS, 'DocumentPicker']) removeIfPresent(new Directory(Paths.cache, name));
}

export const deviceFiles: DeviceFiles = {
  // The receiving app may read the file after the sheet closes, so it stays until the next export.
  async deliver(name, content, mimeType) {
    clear();
    const file = new File(Paths.cache, EXPORTS, name);
    file.create({ intermediates: true });
    file.write(content);
    await shareAsync(file.uri, { mimeType });
  },

  // Any type is offered, because file providers label JSON in many ways.
  async pick() {
    // iOS already hands over a copy, which would be left behind if it were copied again.
    const asset = (await getDocumentAsync({ copyToCacheDirectory: Platform.OS !== 'ios' })).assets?.[0];
    if (!asset) return null;
    const file = new File(asset.uri);
    return { size: file.size, bytes: () => file.bytes(), discard: () => removeIfPresent(file) };
  },

  clear,
};
