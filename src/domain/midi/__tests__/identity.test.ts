import {
  describeIdentity,
  getStrymonFirmwareNumber,
  IDENTITY_REQUEST,
  parseIdentityReply,
} from '../identity';

const TIMELINE_REPLY = [...Buffer.from('F07E000602000155120001003B313234F7', 'hex')];

it('parses a reply with a three-byte manufacturer id', () => {
  expect(parseIdentityReply(TIMELINE_REPLY)).toEqual({
    deviceId: 0,
    manufacturerId: [0x00, 0x01, 0x55],
    family: 0x12,
    model: 0x01,
    versionBytes: [0x3b, 0x31, 0x32, 0x34],
  });
});

it('parses a reply with a one-byte manufacturer id', () => {
  expect(parseIdentityReply([...Buffer.from('F07E1006027D0102030000000100F7', 'hex')])).toEqual({
    deviceId: 0x10,
    manufacturerId: [0x7d],
    family: 257,
    model: 3,
    versionBytes: [0, 0, 1, 0],
  });
});

it('returns null for the request', () => {
  expect(parseIdentityReply(IDENTITY_REQUEST)).toBeNull();
});

it('returns null for a reply that lacks a version byte', () => {
  expect(parseIdentityReply([...TIMELINE_REPLY.slice(0, -2), 0xf7])).toBeNull();
});

it('counts a non-digit of a Strymon version as 0', () => {
  expect(getStrymonFirmwareNumber(parseIdentityReply(TIMELINE_REPLY)!)).toBe(124);
});

it('names a known Strymon model with its firmware', () => {
  expect(describeIdentity(parseIdentityReply(TIMELINE_REPLY)!)).toEqual({
    name: 'Strymon TimeLine',
    detail: 'Firmware 1.24',
  });
});

it('shows the raw ids of an unknown manufacturer', () => {
  const identity = { ...parseIdentityReply(TIMELINE_REPLY)!, manufacturerId: [0x7d] };
  expect(describeIdentity(identity)).toEqual({
    name: 'Unknown device',
    detail: 'Maker ID 7D · version 3B 31 32 34',
  });
});
