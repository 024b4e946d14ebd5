import type { ReactElement } from 'react';
import { useStore } from 'zustand';

import { Button, Notice, Sheet, Text } from '@/src/components/ui';
import { useRuntime } from '@/src/context/RuntimeProvider';
import { reportFailure } from '@/src/hooks/use-action';
import { usePedalTargets } from '@/src/hooks/use-pedals';
import { colors } from '@/src/theme';

/** Opens after an interrupted store, at the next launch, and when a preset change is held back. */
export function SaveModePrompt(): ReactElement | null {
  const { saveModeMarks } = useRuntime();
  const { pedalIds, isPromptDue } = useStore(saveModeMarks.store);
  const pedal = usePedalTargets().find(({ pedalId }) => pedalIds.includes(pedalId));
  if (!pedal || !isPromptDue) return null;

  const { model } = pedal.profile;
  const postpone = (): void => saveModeMarks.setPromptDue(false);
  return (
    <Sheet
      title={`Is ${model} out of save mode?`}
      closeLabel={null}
      onClose={postpone}
      footer={
        <>
          <Button
            variant="primary"
            label="It’s out of save mode"
            onPress={() => reportFailure(() => saveModeMarks.remove(pedal.pedalId))}
          />
          <Button label="Not yet" onPress={postpone} />
        </>
      }
    >
      <Notice
        title="Preset changes are on hold"
        message={`A save was interrupted. If ${model} is still waiting for a slot, the next preset change would overwrite one.`}
      />
      <Text color={colors.textSecondary}>
        Cancel the save on the pedal, or switch its power off and on.
      </Text>
    </Sheet>
  );
}
