import { type Library, openLibrary } from '@/src/db/library';

import { ConnectionManager } from './midi/connection-manager';
import { MidiInput } from './midi/midi-input';
import { MidiLog } from './midi/midi-log';
import { MidiOutput } from './midi/midi-output';
import { PedalDirectory } from './pedal-directory';
import { createSaveModeGuard, guardSlotWrite } from './pedal-memory/output-guards';
import { SaveModeMarks } from './pedal-memory/save-mode-marks';
import type { Services } from './services';

type CoreServices = Pick<Services, 'openDatabase' | 'midiPort' | 'clock' | 'createId'>;

/** The library and the MIDI path, on which every feature builds. It imports no React Native. */
export interface CoreRuntime {
  library: Library;
  pedalDirectory: PedalDirectory;
  connections: ConnectionManager;
  midiLog: MidiLog;
  midiOutput: MidiOutput;
  midiInput: MidiInput;
  saveModeMarks: SaveModeMarks;
  dispose(): void;
}

export async function startCoreRuntime(services: CoreServices): Promise<CoreRuntime> {
  const { midiPort: port, clock, createId } = services;
  const library = await openLibrary({ connection: await services.openDatabase(), clock, createId });
  const pedalDirectory = new PedalDirectory(library);
  await pedalDirectory.reload();
  const saveModeMarks = new SaveModeMarks(library.database, pedalDirectory);
  await saveModeMarks.load();

  const connections = new ConnectionManager(port);
  const connectPedals = (): void =>
    connections.setAssignedDestinations(
      'pedals',
      pedalDirectory.store.getState().pedals.flatMap((pedal) => pedal.destinationId ?? []),
    );
  connectPedals();

  const log = new MidiLog();
  const getPedals = pedalDirectory.listByDestination.bind(pedalDirectory);
  const isConnected = connections.isConnected.bind(connections);
  const output = new MidiOutput({ port, log, clock, getPedals, isConnected });
  output.addGuard(guardSlotWrite);
  output.addGuard(createSaveModeGuard(saveModeMarks));
  const input = new MidiInput({ port, output, log, clock, getPedals });

  const subscriptions = [
    pedalDirectory.store.subscribe(connectPedals),
    library.onChange((changedTypes) => {
      if (changedTypes.some((type) => ['rig', 'pedal', 'profile'].includes(type))) {
        void pedalDirectory.reload();
      }
    }),
  ];

  return {
    library,
    pedalDirectory,
    connections,
    midiLog: log,
    midiOutput: output,
    midiInput: input,
    saveModeMarks,
    dispose() {
      for (const unsubscribe of subscriptions) unsubscribe();
      input.dispose();
      connections.dispose();
      output.dispose();
    },
  };
}
