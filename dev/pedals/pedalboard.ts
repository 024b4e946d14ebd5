import type { Destination } from '@/src/domain/midi/types';
import { FakeMidiPort } from '@/test/fakes/fake-midi-port';

import { type PedalSetup, SimulatedPedal } from './simulated-pedal';

export const DESTINATIONS = {
  widiJack: { id: 'widi-jack', name: 'WIDI Jack', transport: 'ble' },
  widiMaster: { id: 'widi-master', name: 'WIDI Master', transport: 'ble' },
  dreamUsb: { id: 'dream-usb', name: "UAFX Dream '65", transport: 'usb' },
  studioMac: { id: 'studio-mac', name: 'Studio Mac', transport: 'network' },
} as const satisfies Record<string, Destination>;

export const PEDAL_SETUPS = {
  timeline: { profileId: 'strymon-timeline', midiChannel: 1, destinationId: 'widi-jack' },
  mood: { profileId: 'chase-bliss-mood-mkii', midiChannel: 2, destinationId: 'widi-master' },
  bigsky: { profileId: 'strymon-bigsky', midiChannel: 3, destinationId: 'widi-jack' },
  dream: { profileId: 'uafx-dream-65', midiChannel: 4, destinationId: 'dream-usb' },
  mobius: { profileId: 'strymon-mobius', midiChannel: 5, destinationId: 'studio-mac' },
  mercury7: { profileId: 'meris-mercury7', midiChannel: 6, destinationId: 'studio-mac' },
} as const satisfies Record<string, PedalSetup>;

export type PedalName = keyof typeof PEDAL_SETUPS;

export interface Pedalboard {
  port: FakeMidiPort;
  pedals: Record<PedalName, SimulatedPedal>;
}

/** Simulated pedals behind a fake port, for the dev entry and the tests. */
export function createPedalboard(): Pedalboard {
  const port = new FakeMidiPort(Object.values(DESTINATIONS));
  const pedals = {
    timeline: new SimulatedPedal(PEDAL_SETUPS.timeline),
    mood: new SimulatedPedal(PEDAL_SETUPS.mood),
    bigsky: new SimulatedPedal(PEDAL_SETUPS.bigsky),
    dream: new SimulatedPedal(PEDAL_SETUPS.dream),
    mobius: new SimulatedPedal(PEDAL_SETUPS.mobius),
    mercury7: new SimulatedPedal(PEDAL_SETUPS.mercury7),
  };
  port.onTransmit((destinationId, bytes) => {
    for (const pedal of Object.values(pedals)) {
      if (pedal.setup.destinationId === destinationId) pedal.receiveMessage(bytes);
    }
  });
  return { port, pedals };
}
