export type ConnectFailure =
  'not-found' | 'link-blocked' | 'rejected' | 'timeout' | 'session-busy' | 'open-failed';

/** A rejection of `MidiPort.connect` whose cause is known. */
export class ConnectError extends Error {
  constructor(
    readonly failure: ConnectFailure,
    destinationId: string,
  ) {
    super(`Cannot connect destinationId ${destinationId}: ${failure}`);
  }
}
