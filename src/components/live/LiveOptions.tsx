import { type ReactElement, useState } from 'react';

import { useRuntime } from '@/src/context/RuntimeProvider';
import { LIVE_ACTIONS } from '@/src/domain/live/triggers';
import { useLiveSettings } from '@/src/hooks/live/use-live';
import { useTriggerLearning } from '@/src/hooks/live/use-trigger-learning';
import { reportFailure } from '@/src/hooks/use-action';
import type { LiveSettings } from '@/src/services/live/live-settings';

import { ConnectionBadge } from '../connection/ConnectionBadge';
import { DestinationSheet } from '../connection/DestinationSheet';
import { Columns, ListRow, ScreenHeader, ScreenScrollView, SectionHeader, SwitchRow } from '../ui';
import { TriggerCard } from './TriggerCard';

export function LiveOptions(): ReactElement {
  const { settings } = useRuntime().live;
  const { footswitch, triggers, sendsChangesOnly } = useLiveSettings((state) => state);
  const { learningAction, pressedAction, setLearningAction, saveTrigger } = useTriggerLearning();
  const [isChoosingDevice, setIsChoosingDevice] = useState(false);
  const saveSettings = (changes: Partial<LiveSettings>): void =>
    void reportFailure(() => settings.update(changes));

  const footswitchGroup = (
    <>
      <SectionHeader title="MIDI footswitch" />
      <ListRow
        title={footswitch?.name ?? 'Connect a footswitch'}
        subtitle={footswitch ? undefined : 'Skip this if it shares a connection with a pedal'}
        icon="link"
        trailing={footswitch && <ConnectionBadge destinationId={footswitch.id} />}
        hasChevron
        onPress={() => setIsChoosingDevice(true)}
      />
      {LIVE_ACTIONS.map((action) => (
        <TriggerCard
          key={action}
          action={action}
          trigger={triggers[action]}
          isLearning={learningAction === action}
          isPressed={pressedAction === action}
          onLearningChange={(isLearning) => setLearningAction(isLearning ? action : null)}
          onChange={(trigger) => saveTrigger(action, trigger)}
        />
      ))}
    </>
  );
  const otherGroups = (
    <>
      <SectionHeader title="Page turner" />
      <ListRow
        title="Works without setup"
        subtitle="Pair it as a keyboard. Right, Down and Page Down go to the next section; Left, Up and Page Up go back."
        icon="swap-horizontal"
      />
      <SectionHeader title="Sending" />
      <SwitchRow
        title="Send changes only"
        subtitle="Faster moves: skips a pedal that already has its preset, and only recalls the slot of an unedited one. Leave it off if you turn knobs or save on the pedals themselves."
        value={sendsChangesOnly}
        onValueChange={(isOn) => saveSettings({ sendsChangesOnly: isOn })}
      />
    </>
  );

  return (
    <ScreenScrollView>
      <ScreenHeader title="Live triggers" subtitle="Next and Previous, hands-free" />
      <Columns first={footswitchGroup} second={otherGroups} />
      {isChoosingDevice && (
        <DestinationSheet
          title="Connect a footswitch"
          selected={footswitch}
          onSelect={(destination) => saveSettings({ footswitch: destination })}
          onClose={() => setIsChoosingDevice(false)}
        />
      )}
    </ScreenScrollView>
  );
}
