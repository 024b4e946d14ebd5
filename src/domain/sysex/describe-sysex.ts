import { describeIdentity, isIdentityRequest, parseIdentityReply } from '../midi/identity';
import type { PedalTarget } from '../midi/pedal-target';
import type { MidiBytes } from '../midi/types';
import { formatSlotLabel } from '../profiles/slots';
import { MERIS_MODEL_NAMES, type MerisMessage, parseMerisMessage } from './meris';
import {
  getStrymonName,
  parseStrymonMessage,
  STRYMON_MODELS,
  type StrymonMessage,
} from './strymon';

const MESSAGE_NAMES = {
  readRequest: 'Read request',
  store: 'Store in the selected slot',
  corrupt: 'Damaged preset',
  writeAccepted: 'Write accepted',
  writeRefused: 'Write refused',
  readRefused: 'Read refused',
  redraw: 'Redraw the display',
  unknown: 'SysEx',
};

/** The pedal model that a message addresses or comes from, where its header is a known one. */
export function findSysExModelName(bytes: MidiBytes): string | undefined {
  const strymonMessage = parseStrymonMessage(bytes);
  if (strymonMessage) return STRYMON_MODELS[strymonMessage.productId]?.name;
  const merisMessage = parseMerisMessage(bytes);
  return merisMessage ? MERIS_MODEL_NAMES[merisMessage.productId] : undefined;
}

/** The Monitor text of a SysEx. `pedals` supplies the slot labels. */
export function describeSysEx(bytes: MidiBytes, pedals: readonly PedalTarget[]): string {
  const modelName = findSysExModelName(bytes);
  const strymonMessage = parseStrymonMessage(bytes);
  const merisMessage = parseMerisMessage(bytes);
  if (modelName && strymonMessage) {
    return `${modelName} · ${describeStrymonMessage(strymonMessage, pedals)}`;
  }
  if (modelName && merisMessage) return `${modelName} · ${describeMerisMessage(merisMessage)}`;
  if (isIdentityRequest(bytes)) return 'Identity request';

  const identity = parseIdentityReply(bytes);
  if (!identity) return `SysEx, ${bytes.length} bytes`;
  const { name, detail } = describeIdentity(identity);
  return `${name} · Identity reply · ${detail}`;
}

function describeStrymonMessage(message: StrymonMessage, pedals: readonly PedalTarget[]): string {
  if (message.kind !== 'readRequest' && message.kind !== 'dump') return MESSAGE_NAMES[message.kind];

  const { productId, index } = message;
  const profile = pedals.find(
    ({ profile: { dump } }) => dump?.protocol === 'strymon' && dump.productId === productId,
  )?.profile;
  const slotLabel = profile ? formatSlotLabel(profile, index) : `slot ${index}`;
  const address = index === STRYMON_MODELS[productId]?.editBufferIndex ? 'edit buffer' : slotLabel;
  if (message.kind === 'dump') return `Preset “${getStrymonName(message.dump)}” (${address})`;
  return `${message.isCompact ? 'Compact read request' : 'Read request'} (${address})`;
}

function describeMerisMessage(message: MerisMessage): string {
  return message.kind === 'dump' ? `Preset ${message.pedalSlot}` : MESSAGE_NAMES[message.kind];
}
