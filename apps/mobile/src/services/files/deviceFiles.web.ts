// Files in a browser: a download out, the file chooser in.
import { getDocumentAsync } from 'expo-document-picker';
import type { DeviceFiles } from './types';

let lastDownload = '';

const clear = () => URL.revokeObjectURL(lastDownload);

export const deviceFiles: DeviceFiles = {
  async deliver(name, content, mimeType) {
    clear();
    lastDownload = URL.createObjectURL(new Blob([content as BlobPart], { type: mimeType }));
    Object.assign(document.createElement('a'), { href: lastDownload, download: name }).click();
  },

  async pick() {
    const { file, uri = '' } = (await getDocumentAsync({ base64: false })).assets?.[0] ?? {};
    if (!file) return null;
    return {
      size: file.size,
      bytes: async () => new Uint8Array(await file.arrayBuffer()),
      discard: () => URL.revokeObjectURL(uri),
    };
  },

  clear,
};
