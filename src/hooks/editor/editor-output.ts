import { showNotSentToast } from '@/src/context/toast-store';
import { buildMessageSchedule, type OutputMessage } from '@/src/domain/midi/message-schedule';
import { buildParamMessage } from '@/src/domain/midi/pedal-messages';
import type { PedalTarget } from '@/src/domain/midi/pedal-target';
import { describeNotSent, isSendFailure, type SendOutcome } from '@/src/domain/midi/send-outcome';
import { listChangedSettings } from '@/src/domain/presets/changed-settings';
import { buildContentMessages } from '@/src/domain/presets/content-messages';
import { isSlotOnly, type PresetContent } from '@/src/domain/presets/preset-content';
import type { ProfileParam } from '@/src/domain/profiles/param-schema';
import { isContinuousParam } from '@/src/domain/profiles/params';
import type { CoreRuntime } from '@/src/services/core-runtime';

type SendStatus = SendOutcome['status'];

/** Each method tells the user when its messages did not go out. */
export interface EditorOutput {
  sendParam(param: ProfileParam, value: number): Promise<SendStatus>;
  /** Resolves to null when the content holds nothing to send. */
  sendContent(content: PresetContent): Promise<SendStatus | null>;
  /** Takes a pedal that holds `previous` to `content`. */
  sendChanges(previous: PresetContent, content: PresetContent): void;
}

export function createEditorOutput(
  { midiOutput, pedalDirectory }: CoreRuntime,
  pedal: PedalTarget,
): EditorOutput {
  const sendMessages = async (
    messages: OutputMessage[],
    coalesceKey?: string,
  ): Promise<SendStatus> => {
    const schedule = buildMessageSchedule(messages);
    const { status } = await midiOutput.send(pedal.destinationId, schedule, { coalesceKey });
    if (isSendFailure(status)) showNotSentToast(describeNotSent(status, pedal.profile.model));
    return status;
  };

  const sendParam: EditorOutput['sendParam'] = (param, value) =>
    sendMessages(
      [buildParamMessage(pedal, param, value)],
      // Each press of an action counts, so only a drag or a setting may be replaced.
      isContinuousParam(param) || param.role === 'state'
        ? `${pedal.pedalId}:${param.key}`
        : undefined,
    );

  const sendContent: EditorOutput['sendContent'] = async (content) => {
    const messages = buildContentMessages(pedal, content, pedalDirectory.store.getState().pedals);
    return messages.length > 0 ? sendMessages(messages) : null;
  };

  const sendChanges: EditorOutput['sendChanges'] = (previous, content) => {
    if (previous.dump !== content.dump || isSlotOnly(previous) !== isSlotOnly(content)) {
      void sendContent(content);
      return;
    }
    const settings = listChangedSettings(pedal.profile, previous.values, content.values);
    for (const { param, value } of settings) void sendParam(param, value);
  };

  return { sendParam, sendContent, sendChanges };
}
