import {
  createSysEx,
  type LoopbackSession,
  openLoopbackSession,
  waitUntil,
} from './loopback-session';

let link: LoopbackSession;

beforeEach(async () => (link = await openLoopbackSession()));
afterEach(() => link.close());

it('completes the handshake under the name Stompbook', () => {
  const names = link.peer.getStreams().map(({ name }) => name.replace(/\0$/, ''));
  expect(names).toEqual(['Stompbook']);
});

describe.each([
  ['a Control Change', [0xb2, 0x4a, 0x40]],
  ['a Program Change', [0xc0, 0x05]],
  ['a 650-byte SysEx', createSysEx(650)],
])('%s', (_, bytes) => {
  it('reaches the peer', async () => {
    link.sendMessage(bytes);
    await waitUntil(() => link.state.receivedByPeer.length > 0);
    expect(link.state.receivedByPeer).toEqual([bytes]);
  });

  it('arrives from the peer', async () => {
    link.peer.sendMessage(bytes);
    await waitUntil(() => link.state.receivedByApp.length > 0);
    expect(link.state.receivedByApp).toEqual([bytes]);
  });
});

it('receives several commands from one packet', async () => {
  const messages = [1, 2, 3].map((controller) => [0xb0, controller, 64]);
  messages.forEach((bytes) => link.peer.sendMessage(bytes));
  await waitUntil(() => link.state.receivedByApp.length >= 3);
  expect(link.state.receivedByApp).toEqual(messages);
});

it('sends receiver feedback that the peer parses', async () => {
  link.peer.sendMessage([0xc0, 0x05]);
  await waitUntil(() => link.state.peerCommands.includes('receiver_feedback'));
  expect(link.state.endReason).toBeNull();
});

it("removes the peer's stream on close", async () => {
  link.session.close();
  await waitUntil(() => link.state.peerCommands.includes('end'));
  expect(link.peer.getStreams()).toEqual([]);
});

it('ends when the peer sends BY', async () => {
  await new Promise<void>((resolve) => link.peer.end(resolve));
  await waitUntil(() => link.state.endReason !== null);
  expect(link.state.endReason).toBe('ended-by-peer');
});
