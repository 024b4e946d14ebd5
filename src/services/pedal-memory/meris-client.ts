import { buildRecallMessages, buildValueMessages } from '@/src/domain/midi/pedal-messages';
import type { MidiBytes } from '@/src/domain/midi/types';
import { buildLoadMessages } from '@/src/domain/pedal-memory/preset-messages';
import { TransferError } from '@/src/domain/pedal-memory/transfer-failure';
import {
  encodeMerisRead,
  encodeMerisStore,
  type MerisAddress,
  parseMerisMessage,
  setMerisSlot,
} from '@/src/domain/sysex/meris';
import { isDumpDataEqual, parsePresetDump, type PresetDump } from '@/src/domain/sysex/preset-dump';

import { type MemoryClient, retryOn } from './memory-client';
import type { PedalLink } from './pedal-link';

/** The pause before and after a store that the community editor uses. */
const SETTLE_DELAY_MS = 100;

/** A Meris pedal exposes only the sound that is playing, so every slot is recalled first. */
export class MerisClient implements MemoryClient {
  private readonly address: MerisAddress;

  constructor(
    private readonly link: PedalLink,
    productId: number,
  ) {
    this.address = { productId, midiChannel: link.pedal.midiChannel };
  }

  readEditBuffer(): Promise<PresetDump> {
    const matchReply = (bytes: MidiBytes): MidiBytes | null => {
      const reply = parseMerisMessage(bytes);
      const { productId, midiChannel } = this.address;
      if (reply?.productId !== productId || reply.midiChannel !== midiChannel) return null;
      return reply.kind === 'dump' || reply.kind === 'corrupt' ? bytes : null;
    };
    return retryOn(['corrupt'], async () => {
      const bytes = await this.link.request({ bytes: encodeMerisRead(this.address) }, matchReply);
      const dump = parsePresetDump(this.link.pedal.profile, bytes);
      if (!dump) throw new TransferError('corrupt');
      return dump;
    });
  }

  readSlot(pedalSlot: number): Promise<PresetDump> {
    return retryOn(['wrong-slot'], async () => {
      await this.link.send(buildRecallMessages(this.link.pedal, pedalSlot));
      const dump = await this.readEditBuffer();
      if (dump.pedalSlot !== pedalSlot) throw new TransferError('wrong-slot');
      return dump;
    });
  }

  async storeEditBuffer(pedalSlot: number, editBuffer: PresetDump): Promise<void> {
    if (editBuffer.pedalSlot !== pedalSlot) throw new TransferError('wrong-slot');
    await this.sendStoreCommand();
    await this.verifySlot(pedalSlot, editBuffer);
  }

  writeSlot(pedalSlot: number, dump: PresetDump): Promise<void> {
    const { pedal } = this.link;
    const loadMessages = buildLoadMessages(pedal, setMerisSlot(dump.bytes, pedalSlot));
    return retryOn(['not-verified'], async () => {
      await this.readSlot(pedalSlot);
      // A short dump cannot be loaded, but holds every value that has a CC.
      await this.link.send(
        loadMessages.length > 0 ? loadMessages : buildValueMessages(pedal, dump.values),
      );
      await this.link.delay(SETTLE_DELAY_MS);
      const editBuffer = await this.readEditBuffer();
      if (!isDumpDataEqual(editBuffer.bytes, dump.bytes)) throw new TransferError('not-verified');
      await this.storeEditBuffer(pedalSlot, editBuffer);
    });
  }

  /** Stores to whichever slot is selected. The pedal does not acknowledge it. */
  async sendStoreCommand(): Promise<void> {
    await this.link.send([{ pedal: this.link.pedal, bytes: encodeMerisStore(this.address) }]);
    await this.link.delay(SETTLE_DELAY_MS);
  }

  private async verifySlot(pedalSlot: number, expected: PresetDump): Promise<void> {
    const { bytes } = await this.readSlot(pedalSlot);
    if (!isDumpDataEqual(bytes, expected.bytes)) throw new TransferError('not-verified');
  }
}
