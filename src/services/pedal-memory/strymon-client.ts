import {
  getStrymonFirmwareNumber,
  IDENTITY_REQUEST,
  isStrymonIdentity,
  parseIdentityReply,
} from '@/src/domain/midi/identity';
import type { MidiBytes } from '@/src/domain/midi/types';
import { isTransferError, TransferError } from '@/src/domain/pedal-memory/transfer-failure';
import type { DumpLayout } from '@/src/domain/profiles/memory-schema';
import { formatSlotLabel } from '@/src/domain/profiles/slots';
import { isDumpDataEqual, parsePresetDump, type PresetDump } from '@/src/domain/sysex/preset-dump';
import {
  encodeStrymonRead,
  encodeStrymonRedraw,
  getStrymonName,
  parseStrymonMessage,
  setStrymonIndex,
  setStrymonName,
  STRYMON_FAMILY,
  STRYMON_MODELS,
  type StrymonMessage,
} from '@/src/domain/sysex/strymon';

import { catchFailures, type MemoryClient, retryOn } from './memory-client';
import { DUMP_TIMEOUT_MS, type PedalLink } from './pedal-link';

/** For requests that have a fallback: the identity and the compact read. */
const SHORT_TIMEOUT_MS = 1000;

type StrymonLayout = Extract<DumpLayout, { protocol: 'strymon' }>;
type DumpMessage = Extract<StrymonMessage, { kind: 'dump' }>;

export class StrymonClient implements MemoryClient {
  private firstDump: { pedalSlot: number; bytes: MidiBytes } | null = null;
  /** Null until a second slot is read, since a single read gains nothing from the probe. */
  private usesCompactRead: boolean | null = null;

  constructor(
    private readonly link: PedalLink,
    private readonly layout: StrymonLayout,
  ) {}

  async readEditBuffer(): Promise<PresetDump> {
    const index = STRYMON_MODELS[this.layout.productId]?.editBufferIndex;
    if (index === undefined) throw new RangeError(`productId ${this.layout.productId} is unknown`);
    // No source says which index the reply carries.
    const dump = await this.readFull(index, ({ isCompact }) => !isCompact);
    return this.parseDump(setStrymonIndex(dump, index));
  }

  async readSlot(pedalSlot: number): Promise<PresetDump> {
    if (this.firstDump) this.usesCompactRead ??= await this.probeCompactRead(this.firstDump);
    const bytes = await (this.usesCompactRead
      ? this.readSlotCompact(pedalSlot)
      : this.readSlotFull(pedalSlot));
    this.firstDump ??= { pedalSlot, bytes };
    return this.parseDump(bytes);
  }

  storeEditBuffer(pedalSlot: number, editBuffer: PresetDump, name: string): Promise<void> {
    return this.writeSlot(pedalSlot, this.parseDump(setStrymonName(editBuffer.bytes, name)));
  }

  async writeSlot(pedalSlot: number, dump: PresetDump): Promise<void> {
    const { pedal } = this.link;
    const bytes = setStrymonIndex(dump.bytes, pedalSlot);
    const slotLabel = formatSlotLabel(pedal.profile, pedalSlot);
    const description = `${pedal.profile.model} · Write “${getStrymonName(bytes)}” to ${slotLabel}`;
    const matchResult = (reply: MidiBytes): true | null => {
      const kind = this.parseReply(reply)?.kind;
      return kind === 'writeAccepted' || kind === 'writeRefused' ? true : null;
    };
    await retryOn(['not-verified'], async () => {
      // Successful writes have been reported to look refused, so only the read decides.
      await catchFailures(['timeout'], this.link.request({ bytes, description }, matchResult));
      const storedBytes = await this.readSlotFull(pedalSlot);
      if (!isDumpDataEqual(storedBytes, bytes)) throw new TransferError('not-verified');
    });
    await this.link.send([{ pedal, bytes: encodeStrymonRedraw(this.layout.productId) }]);
  }

  /** True when the firmware has the compact read and it reproduces a dump that was read in full. */
  private async probeCompactRead(known: { pedalSlot: number; bytes: MidiBytes }): Promise<boolean> {
    const { productId, compactReadFirmware } = this.layout;
    const matchFirmware = (reply: MidiBytes): number | null => {
      const identity = parseIdentityReply(reply);
      if (!identity || !isStrymonIdentity(identity)) return null;
      const isThisModel = identity.family === STRYMON_FAMILY && identity.model === productId;
      return isThisModel ? getStrymonFirmwareNumber(identity) : null;
    };
    const firmwareNumber = await catchFailures(
      ['timeout'],
      this.link.request({ bytes: IDENTITY_REQUEST }, matchFirmware, SHORT_TIMEOUT_MS),
    );
    if (firmwareNumber === null || firmwareNumber < compactReadFirmware) return false;

    const bytes = await catchFailures(
      ['timeout', 'corrupt', 'refused'],
      this.requestCompact(known.pedalSlot),
    );
    return bytes !== null && isDumpDataEqual(bytes, known.bytes);
  }

  private async readSlotCompact(pedalSlot: number): Promise<MidiBytes> {
    try {
      return await this.requestCompact(pedalSlot);
    } catch (error) {
      if (!isTransferError(error, ['timeout', 'corrupt', 'refused'])) throw error;
      // One damaged reply does not show that the compact read is unusable.
      this.usesCompactRead = error.failure === 'corrupt';
      // Both requests share the slot's timeout, and the first one may still be answered.
      const elapsedMs = error.failure === 'timeout' ? SHORT_TIMEOUT_MS : 0;
      const isExpected = ({ index }: DumpMessage): boolean => index === pedalSlot;
      return this.readFull(pedalSlot, isExpected, DUMP_TIMEOUT_MS - elapsedMs);
    }
  }

  private readSlotFull(pedalSlot: number): Promise<MidiBytes> {
    return this.readFull(pedalSlot, ({ index, isCompact }) => index === pedalSlot && !isCompact);
  }

  private readFull(
    index: number,
    isExpected: (reply: DumpMessage) => boolean,
    timeoutMs = DUMP_TIMEOUT_MS,
  ): Promise<MidiBytes> {
    const request = encodeStrymonRead(this.layout.productId, index, false);
    return retryOn(['corrupt', 'refused'], () => this.requestDump(request, isExpected, timeoutMs));
  }

  private requestCompact(pedalSlot: number): Promise<MidiBytes> {
    return this.requestDump(
      encodeStrymonRead(this.layout.productId, pedalSlot, true),
      ({ index, isCompact }) => index === pedalSlot && isCompact,
      SHORT_TIMEOUT_MS,
    );
  }

  private async requestDump(
    bytes: MidiBytes,
    isExpected: (reply: DumpMessage) => boolean,
    timeoutMs: number,
  ): Promise<MidiBytes> {
    const matchReply = (replyBytes: MidiBytes): StrymonMessage | null => {
      const reply = this.parseReply(replyBytes);
      if (reply?.kind === 'dump') return isExpected(reply) ? reply : null;
      return reply?.kind === 'corrupt' || reply?.kind === 'readRefused' ? reply : null;
    };
    const reply = await this.link.request({ bytes }, matchReply, timeoutMs);
    if (reply.kind === 'dump') return reply.dump;
    throw new TransferError(reply.kind === 'corrupt' ? 'corrupt' : 'refused');
  }

  private parseReply(bytes: MidiBytes): StrymonMessage | null {
    const message = parseStrymonMessage(bytes);
    return message?.productId === this.layout.productId ? message : null;
  }

  private parseDump(bytes: MidiBytes): PresetDump {
    const dump = parsePresetDump(this.link.pedal.profile, bytes);
    if (!dump) throw new TransferError('corrupt');
    return dump;
  }
}
