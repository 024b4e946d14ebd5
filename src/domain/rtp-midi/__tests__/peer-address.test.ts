import { peerAddressSchema } from '../peer-address';

it.each(['192.168.1.20', 'pedalboard.local', 'mio-xm'])('accepts host %s', (host) => {
  expect(peerAddressSchema.parse({ host: ` ${host} `, port: 5004 })).toEqual({ host, port: 5004 });
});

it.each(['', '192.168.1', '192.168.1.300', 'two words', 'rtp://board', 'board:5004'])(
  'rejects host "%s"',
  (host) => {
    expect(peerAddressSchema.safeParse({ host, port: 5004 }).error?.issues[0]?.message).toBe(
      'Enter an address such as 192.168.1.20 or pedalboard.local.',
    );
  },
);

it.each([0, 65535, 1.5, NaN])('rejects port %d', (port) => {
  expect(peerAddressSchema.safeParse({ host: 'board', port }).error?.issues[0]?.message).toBe(
    'Enter a port from 1 to 65534.',
  );
});
