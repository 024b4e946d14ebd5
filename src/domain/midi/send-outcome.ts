export type NotSentReason =
  | 'unassigned'
  | 'disconnected'
  /** A store or transfer has the destination to itself. */
  | 'busy'
  | 'cancelled'
  /** A newer value of the same control replaced the request. */
  | 'superseded'
  | 'locked'
  /** The pedal may be in save mode, where a Program Change would overwrite a slot. */
  | 'save-mode'
  /** The request would write pedal memory outside a store. */
  | 'unsafe';

export interface SendOutcome {
  status: 'sent' | NotSentReason;
  /** How many of the schedule's first messages were due before it ended. */
  sentCount: number;
}

/** A superseded value is no failure, because a newer value of the same control goes out. */
export function isSendFailure(
  status: SendOutcome['status'],
): status is Exclude<NotSentReason, 'superseded'> {
  return status !== 'sent' && status !== 'superseded';
}

/** The sentence that tells the user why nothing reached `deviceName`. */
export function describeNotSent(reason: NotSentReason, deviceName: string): string {
  switch (reason) {
    case 'unassigned':
    case 'disconnected':
      return `${deviceName} is not connected`;
    case 'busy':
      return `${deviceName} is busy with a transfer`;
    case 'cancelled':
    case 'superseded':
      return `Sending to ${deviceName} was interrupted`;
    case 'locked':
      return `${deviceName} is locked`;
    case 'save-mode':
      return `${deviceName} may still be in save mode`;
    case 'unsafe':
      return `That would overwrite a preset on ${deviceName}`;
  }
}
