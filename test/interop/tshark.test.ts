import { execFileSync } from 'node:child_process';
import { mkdtempSync, rmSync, writeFileSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';

import { formatHex } from '@/src/domain/midi/hex';

import { createSysEx, openLoopbackSession, waitUntil } from './loopback-session';

const directory = mkdtempSync(join(tmpdir(), 'stompbook-tshark-'));
let datagrams: (readonly number[])[];

/** Decodes the datagrams from a file, without capturing, and returns `fields` per matching frame. */
function decodeFields(filter: string, fields: string[], input = datagrams) {
  const [textPath, capturePath] = [join(directory, 'in.txt'), join(directory, 'out.pcap')];
  writeFileSync(textPath, input.map((bytes) => `000000 ${formatHex(bytes)}\n`).join(''));
  const addresses = ['-4', '127.0.0.1,127.0.0.1', '-u', '5007,5005'];
  execFileSync('text2pcap', [...addresses, textPath, capturePath], { stdio: 'pipe' });
  const fieldOptions = fields.flatMap((field) => ['-e', field]);
  const options = ['-n', '-r', capturePath, '-Y', filter, '-T', 'fields', ...fieldOptions];
  const output = execFileSync('tshark', options, { encoding: 'utf8', stdio: 'pipe' });
  return output.split('\n').filter(Boolean);
}

beforeAll(async () => {
  const link = await openLoopbackSession();
  [[0xb2, 0x4a, 0x40], [0xc0, 0x05], createSysEx(650)].forEach(link.sendMessage);
  // The peer throws on a SysEx segment, so these packets go to tshark only.
  for (const bytes of link.session.encodeMessage({ bytes: createSysEx(2500), offsetMs: 0 })) {
    link.state.sentDatagrams.push({ channel: 'data', bytes });
  }
  link.peer.sendMessage([0xc0, 0x05]);
  await waitUntil(() => link.state.peerCommands.includes('receiver_feedback'));
  await link.close();
  datagrams = link.state.sentDatagrams.map(({ bytes }) => bytes);
});

afterAll(() => rmSync(directory, { recursive: true }));

it('decodes every packet with none malformed', () => {
  const filter = '(applemidi || rtpmidi) && !_ws.malformed';
  expect(decodeFields(filter, ['frame.number'])).toHaveLength(datagrams.length);
});

it('flags a truncated packet, which shows that the check can fail', () => {
  const controlChange = datagrams.find((bytes) => bytes[13] === 0xb2 && bytes[0] === 0x80)!;
  const input = [datagrams[0]!, controlChange.slice(0, -1)];
  expect(decodeFields('_ws.malformed', ['frame.number'], input)).toEqual(['2']);
});

it('decodes the session commands IN, CK, RS and BY', () => {
  const commands = new Set(decodeFields('applemidi.command', ['applemidi.command']));
  expect([...commands]).toEqual(['0x494e', '0x434b', '0x5253', '0x4259']);
});

it('decodes the Control Change', () => {
  const fields = ['rtpmidi.channel', 'rtpmidi.controller', 'rtpmidi.controller_value'];
  expect(decodeFields('rtpmidi.controller', fields)).toEqual(['0x02\t74\t64']);
});

it('decodes the Program Change', () => {
  expect(decodeFields('rtpmidi.program', ['rtpmidi.program'])).toEqual(['5']);
});

it('decodes a complete SysEx and the first, middle and last segment of a long one', () => {
  expect(decodeFields('rtpmidi.common_status', ['rtpmidi.common_status'])).toEqual([
    '0xf0,0xf7',
    '0xf0,0xf0',
    '0xf7,0xf0',
    '0xf7,0xf7',
  ]);
});
