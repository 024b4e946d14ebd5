import { getDocumentAsync } from 'expo-document-picker';

import type { FileAccess } from '@/src/services/file-access';

/** Stands in for the phone's file system and share sheet with a file input and a download. */
export const fileAccess: FileAccess = {
  async pickFile() {
    const file = (await getDocumentAsync({ base64: false })).assets?.[0]?.file;
    if (!file) return null;
    return {
      name: file.name,
      byteCount: file.size,
      readBytes: async () => new Uint8Array(await file.arrayBuffer()),
      readText: () => file.text(),
    };
  },
  async shareFile({ name, content, mimeType }) {
    const part = typeof content === 'string' ? content : content.slice();
    const link = document.createElement('a');
    link.href = URL.createObjectURL(new Blob([part], { type: mimeType }));
    link.download = name;
    link.click();
  },
};
