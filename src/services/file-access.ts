import { getDocumentAsync } from 'expo-document-picker';
import { File, Paths } from 'expo-file-system';
import { shareAsync } from 'expo-sharing';

export interface PickedFile {
  name: string;
  /** Check this before reading. */
  byteCount: number;
  readBytes(): Promise<Uint8Array>;
  readText(): Promise<string>;
}

export interface SharedFile {
  /** From `createFileName`. */
  name: string;
  content: string | Uint8Array;
  mimeType: string;
}

export interface FileAccess {
  /** Resolves to null when the user cancels. */
  pickFile(): Promise<PickedFile | null>;
  shareFile(file: SharedFile): Promise<void>;
}

export const systemFileAccess: FileAccess = {
  async pickFile() {
    const [asset] = (await getDocumentAsync()).assets ?? [];
    if (!asset) return null;
    const file = new File(asset.uri);
    return {
      name: asset.name,
      byteCount: file.size,
      readBytes: () => file.bytes(),
      readText: () => file.text(),
    };
  },
  async shareFile({ name, content, mimeType }) {
    const file = new File(Paths.cache, name);
    file.create({ overwrite: true });
    file.write(content);
    await shareAsync(file.uri, { mimeType });
  },
};
