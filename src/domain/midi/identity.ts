import { formatHex } from './hex';
import type { MidiBytes } from './types';

/** The Universal Identity Request, addressed to every device id. */
export const IDENTITY_REQUEST: MidiBytes = [0xf0, 0x7e, 0x7f, 0x06, 0x01, 0xf7];

const MANUFACTURER_OFFSET = 5;
/** Family (2 bytes), model (2 bytes) and version (4 bytes). */
const PRODUCT_FIELDS_LENGTH = 8;

const MAKER_NAMES: Record<string, string> = { '00 01 55': 'Strymon', '00 01 0C': 'Line 6' };

/** By family and model. */
const STRYMON_MODEL_NAMES: Record<string, string> = {
  '12 01': 'TimeLine',
  '12 02': 'Mobius',
  '12 03': 'BigSky',
  '13 04': 'Volante',
};

export interface DeviceIdentity {
  deviceId: number;
  /** One byte, or three when the first is 0. */
  manufacturerId: MidiBytes;
  family: number;
  model: number;
  /** Four bytes in the manufacturer's own format. */
  versionBytes: MidiBytes;
}

export function isIdentityRequest(bytes: MidiBytes): boolean {
  return (
    bytes.length === IDENTITY_REQUEST.length &&
    IDENTITY_REQUEST.every((byte, index) => bytes[index] === byte)
  );
}

/** Returns null for any other message. Bytes that a device appends to the version are ignored. */
export function parseIdentityReply(bytes: MidiBytes): DeviceIdentity | null {
  const [status, universalId, deviceId = 0, subId1, subId2] = bytes;
  if (status !== 0xf0 || universalId !== 0x7e || subId1 !== 0x06 || subId2 !== 0x02) return null;
  const productOffset = MANUFACTURER_OFFSET + (bytes[MANUFACTURER_OFFSET] === 0 ? 3 : 1);
  const endOffset = productOffset + PRODUCT_FIELDS_LENGTH;
  if (bytes.length <= endOffset || bytes[bytes.length - 1] !== 0xf7) return null;
  const [familyLow = 0, familyHigh = 0, modelLow = 0, modelHigh = 0, ...versionBytes] = bytes.slice(
    productOffset,
    endOffset,
  );
  return {
    deviceId,
    manufacturerId: bytes.slice(MANUFACTURER_OFFSET, productOffset),
    family: (familyHigh << 7) | familyLow,
    model: (modelHigh << 7) | modelLow,
    versionBytes,
  };
}

export function isStrymonIdentity({ manufacturerId }: DeviceIdentity): boolean {
  return MAKER_NAMES[formatHex(manufacturerId)] === 'Strymon';
}

/** Strymon's version is four ASCII characters, a non-digit counting as 0: 124 for 1.24. */
export function getStrymonFirmwareNumber({ versionBytes }: DeviceIdentity): number {
  const getDigit = (byte: number): number => (byte >= 0x30 && byte <= 0x39 ? byte - 0x30 : 0);
  return versionBytes.reduce((total, byte) => total * 10 + getDigit(byte), 0);
}

/** Names the device as far as its ids are known, and shows the raw bytes otherwise. */
export function describeIdentity(identity: DeviceIdentity): { name: string; detail: string } {
  const { manufacturerId, family, model, versionBytes } = identity;
  if (isStrymonIdentity(identity)) {
    return {
      name: `Strymon ${STRYMON_MODEL_NAMES[formatHex([family, model])] ?? 'pedal'}`,
      detail: `Firmware ${(getStrymonFirmwareNumber(identity) / 100).toFixed(2)}`,
    };
  }
  const makerName = MAKER_NAMES[formatHex(manufacturerId)];
  return {
    name: makerName ? `${makerName} device` : 'Unknown device',
    detail: `Maker ID ${formatHex(manufacturerId)} · version ${formatHex(versionBytes)}`,
  };
}
