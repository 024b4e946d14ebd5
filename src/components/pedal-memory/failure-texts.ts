import { describeNotSent } from '@/src/domain/midi/send-outcome';
import type { TransferFailure } from '@/src/domain/pedal-memory/transfer-failure';

/** What went wrong in a transfer with the pedal `model`, and what to do about it. */
export function describeFailure(
  failure: TransferFailure,
  model: string,
): { title: string; message: string } {
  switch (failure) {
    case 'timeout':
      return {
        title: 'No response from pedal',
        message: `Check that a cable runs from ${model}’s MIDI Out back to your interface, and that its MIDI Thru setting lets it send its own messages.`,
      };
    case 'corrupt':
      return {
        title: 'The reply arrived damaged',
        message: `${model} was asked three times. Check the return cable, or move closer to a wireless adapter.`,
      };
    case 'refused':
      return {
        title: `${model} refused the request`,
        message: 'Leave any menu that is open on the pedal, then try again.',
      };
    case 'wrong-machine':
    case 'wrong-slot':
      return {
        title: `${model} didn’t follow`,
        message: `It reports another ${failure === 'wrong-slot' ? 'slot' : 'effect type'} than the one sent. Check its MIDI channel, and that it accepts preset and control changes.`,
      };
    case 'not-verified':
      return {
        title: 'The slot didn’t read back as written',
        message: 'Some interfaces damage long messages. Try again, over a cable if you can.',
      };
    case 'shared-destination':
      return {
        title: `Another ${model} shares this connection`,
        message:
          'Both pedals would obey the same request. Give each its own connection to read or restore presets.',
      };
    case 'shared-channel':
      return {
        title: 'Another pedal shares this channel',
        message: `It could overwrite a preset too. Give ${model} its own MIDI channel first, on the pedal and under “Channel and timing” in its rig.`,
      };
    case 'backgrounded':
      return {
        title: 'Stopped when you left Stompbook',
        message: 'Keep Stompbook on screen until it finishes.',
      };
    case 'storage':
      return {
        title: 'Your library couldn’t be updated',
        message: 'Check your free storage and try again.',
      };
    case 'invalid-profile':
      return {
        title: 'This profile can’t reach that slot',
        message: 'Check its slot count and its store command in the profile builder.',
      };
    case 'cancelled':
    case 'superseded':
      return { title: 'Stopped', message: '' };
    default:
      return { title: describeNotSent(failure, model), message: NEXT_STEPS[failure] };
  }
}

const NEXT_STEPS = {
  unassigned: 'Choose the connection that it is plugged into.',
  disconnected: 'Check its power and its cable or adapter.',
  busy: 'Wait for the other transfer on this connection to finish.',
  locked: 'Unlock it to send and read presets. Your library stays as it is.',
  'save-mode': 'Take it out of save mode first, or the wrong slot could be overwritten.',
  unsafe: 'Stompbook did not send the message.',
};
