import mitt from 'mitt';

import type { MidiBytes } from '@/src/domain/midi/types';

import type { Unsubscribe } from '../unsubscribe';
import type { PortState } from './midi-port';

type EventPayloads = {
  message: { destinationId: string; chunk: MidiBytes };
  stateChange: { destinationId: string; state: PortState };
  destinationsChange: undefined;
  linkStateChange: undefined;
};

/** The subscription methods of `MidiPort`, shared by its implementations. */
export class PortEvents {
  protected readonly emitter = mitt<EventPayloads>();

  onMessage(listener: (destinationId: string, chunk: MidiBytes) => void): Unsubscribe {
    return this.subscribe('message', (event) => listener(event.destinationId, event.chunk));
  }

  onStateChange(listener: (destinationId: string, state: PortState) => void): Unsubscribe {
    return this.subscribe('stateChange', (event) => listener(event.destinationId, event.state));
  }

  onDestinationsChange(listener: () => void): Unsubscribe {
    return this.subscribe('destinationsChange', () => listener());
  }

  onLinkStateChange(listener: () => void): Unsubscribe {
    return this.subscribe('linkStateChange', () => listener());
  }

  private subscribe<Name extends keyof EventPayloads>(
    name: Name,
    handler: (event: EventPayloads[Name]) => void,
  ): Unsubscribe {
    this.emitter.on(name, handler);
    return () => this.emitter.off(name, handler);
  }
}
