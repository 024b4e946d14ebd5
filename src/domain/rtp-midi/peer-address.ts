import { z } from 'zod';

export const DEFAULT_CONTROL_PORT = 5004;

const HOST_MESSAGE = 'Enter an address such as 192.168.1.20 or pedalboard.local.';
const PORT_MESSAGE = 'Enter a port from 1 to 65534.';

/** A host name never ends in a numeric label, which rules out malformed IPv4 addresses. */
const hostNameSchema = z.hostname(HOST_MESSAGE).regex(/[a-z][^.]*\.?$/i, HOST_MESSAGE);

export const peerAddressSchema = z.object({
  host: z
    .string()
    .trim()
    .pipe(z.union([z.ipv4(HOST_MESSAGE), hostNameSchema], HOST_MESSAGE)),
  /** The control port. The data port is the next one, so 65535 is excluded. */
  port: z.int(PORT_MESSAGE).min(1, PORT_MESSAGE).max(65534, PORT_MESSAGE),
});

export type PeerAddress = z.output<typeof peerAddressSchema>;
