import type { FakeMidiPort } from '@/test/fakes/fake-midi-port';

import type { SimulatedPedal } from './simulated-pedal';

/** 10 bits a byte at 31,250 bit/s. */
const MS_PER_BYTE = 0.32;

/**
 * Connects a pedal to its destination. A reply arrives after the request and the reply have both
 * crossed a DIN cable, and replies keep their order.
 */
export function connectPedal(port: FakeMidiPort, pedal: SimulatedPedal): void {
  const { destinationId } = pedal.setup;
  let returnFreeAtMs = 0;
  port.onTransmit((transmitDestinationId, bytes) => {
    const reply = transmitDestinationId === destinationId ? pedal.receiveMessage(bytes) : null;
    if (!reply) return;
    const nowMs = performance.now();
    const startMs = Math.max(nowMs + bytes.length * MS_PER_BYTE + reply.delayMs, returnFreeAtMs);
    returnFreeAtMs = startMs + reply.bytes.length * MS_PER_BYTE;
    setTimeout(() => port.receive(destinationId, reply.bytes), Math.ceil(returnFreeAtMs - nowMs));
  });
}
