import type { Destination } from '@/src/domain/midi/types';
import { FakeMidiPort } from '@/test/fakes/fake-midi-port';

import { connectPedal } from './din-link';
import { SimulatedMercury7 } from './simulated-mercury7';
import type { PedalSetup, SimulatedPedal } from './simulated-pedal';
import { SimulatedStrymon } from './simulated-strymon';
import { SimulatedChaseBliss, SimulatedUafx } from './store-command-pedals';
import { BIGSKY, MOBIUS, TIMELINE } from './strymon-models';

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
  pedals: Record<PedalName, SimulatedPedal> &
    Record<'timeline' | 'bigsky' | 'mobius', SimulatedStrymon>;
}

/** Simulated pedals behind a fake port, for the dev entry and the tests. */
export function createPedalboard(): Pedalboard {
  const port = new FakeMidiPort(Object.values(DESTINATIONS));
  const pedals = {
    timeline: new SimulatedStrymon(PEDAL_SETUPS.timeline, TIMELINE),
    mood: new SimulatedChaseBliss(PEDAL_SETUPS.mood),
    bigsky: new SimulatedStrymon(PEDAL_SETUPS.bigsky, BIGSKY),
    dream: new SimulatedUafx(PEDAL_SETUPS.dream),
    mobius: new SimulatedStrymon(PEDAL_SETUPS.mobius, MOBIUS),
    mercury7: new SimulatedMercury7(PEDAL_SETUPS.mercury7),
  };
  for (const pedal of Object.values(pedals)) connectPedal(port, pedal);
  return { port, pedals };
}
