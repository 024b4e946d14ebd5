import type { FileAccess, PickedFile, SharedFile } from '@/src/services/file-access';

export class FakeFileAccess implements FileAccess {
  readonly sharedFiles: SharedFile[] = [];
  private nextFile: PickedFile | null = null;

  /** Sets the file that the user chooses in the next picker. */
  setNextFile(name: string, content: string | Uint8Array): void {
    const bytes = Buffer.from(content);
    this.nextFile = {
      name,
      byteCount: bytes.length,
      readBytes: async () => new Uint8Array(bytes),
      readText: async () => bytes.toString(),
    };
  }

  async pickFile(): Promise<PickedFile | null> {
    return this.nextFile;
  }

  async shareFile(file: SharedFile): Promise<void> {
    this.sharedFiles.push(file);
  }
}
