import type { KeepAwake } from '@/src/services/keep-awake';

export class FakeKeepAwake implements KeepAwake {
  private readonly activeTags = new Set<string>();

  get isHeld(): boolean {
    return this.activeTags.size > 0;
  }

  async activate(tag: string): Promise<void> {
    this.activeTags.add(tag);
  }

  async deactivate(tag: string): Promise<void> {
    this.activeTags.delete(tag);
  }
}
