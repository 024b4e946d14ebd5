import mitt from 'mitt';

import { describeMidiMessage } from '@/src/domain/midi/describe-message';
import type { PedalTarget } from '@/src/domain/midi/pedal-target';
import { MidiStreamParser } from '@/src/domain/midi/stream-parser';
import type { MidiBytes } from '@/src/domain/midi/types';

import type { Clock } from '../clock';
import type { Unsubscribe } from '../unsubscribe';
import { EchoDetector } from './echo-detector';
import type { MidiLog } from './midi-log';
import type { MidiOutput } from './midi-output';
import type { MidiPort } from './midi-port';

export interface IncomingMessage {
  destinationId: string;
  bytes: MidiBytes;
}

interface MidiInputDependencies {
  port: MidiPort;
  output: MidiOutput;
  log: MidiLog;
  clock: Clock;
  getPedals(destinationId: string): readonly PedalTarget[];
}

/** Parses the bytes of every source, logs the messages and passes them to listeners. */
export class MidiInput {
  private readonly parsers = new Map<string, MidiStreamParser>();
  private readonly echoDetector = new EchoDetector();
  private readonly events = mitt<{ message: IncomingMessage; echo: IncomingMessage }>();
  private readonly subscriptions: Unsubscribe[];

  constructor(private readonly dependencies: MidiInputDependencies) {
    const { port, output } = dependencies;
    this.subscriptions = [
      port.onMessage((destinationId, chunk) => this.receiveChunk(destinationId, chunk)),
      // Half a message from before a link dropped must not join the bytes after it.
      port.onStateChange((destinationId) => this.parsers.delete(destinationId)),
      output.onTransmit(({ destinationId, schedule }) =>
        this.echoDetector.recordSchedule(destinationId, schedule),
      ),
    ];
  }

  /** Fires for every complete message except echoes of our own output. */
  onMessage(listener: (message: IncomingMessage) => void): Unsubscribe {
    this.events.on('message', listener);
    return () => this.events.off('message', listener);
  }

  onEcho(listener: (message: IncomingMessage) => void): Unsubscribe {
    this.events.on('echo', listener);
    return () => this.events.off('echo', listener);
  }

  dispose(): void {
    for (const unsubscribe of this.subscriptions) unsubscribe();
  }

  private receiveChunk(destinationId: string, chunk: MidiBytes): void {
    const { log, clock, getPedals } = this.dependencies;
    const parser = this.parsers.get(destinationId) ?? new MidiStreamParser();
    this.parsers.set(destinationId, parser);

    for (const bytes of parser.parseChunk(chunk)) {
      const isEcho = this.echoDetector.isEcho(bytes);
      log.addEntry({
        ts: clock.now(),
        dir: 'in',
        destinationId,
        bytes,
        description: describeMidiMessage(bytes, getPedals(destinationId)),
        status: isEcho ? 'echo' : 'ok',
      });
      this.events.emit(isEcho ? 'echo' : 'message', { destinationId, bytes });
    }
  }
}
