import type { ReactElement } from 'react';

import { Button, Notice, Sheet, Text } from '@/src/components/ui';
import { canUseSysEx } from '@/src/domain/pedal-memory/preset-messages';
import { formatSlotLabel } from '@/src/domain/profiles/slots';
import { useSlotConflicts } from '@/src/hooks/pedal-memory/use-slot-conflicts';
import { usePedalTargets } from '@/src/hooks/use-pedals';
import { colors } from '@/src/theme';

import { ButtonPair } from './ButtonPair';
import type { PedalSheetProps } from './show-pedal-sheet';
import { SlotConflictNotice } from './SlotConflictNotice';
import { SlotDisplay } from './SlotDisplay';

interface OverwriteConfirmationProps extends PedalSheetProps {
  preset: { id: string; name: string };
  pedalSlot: number;
  isBusy: boolean;
  onConfirm: () => void;
  onBack: () => void;
}

export function OverwriteConfirmation({
  pedal,
  preset,
  pedalSlot,
  isBusy,
  onConfirm,
  onBack,
  onClose,
}: OverwriteConfirmationProps): ReactElement {
  const { profile } = pedal;
  const slotLabel = formatSlotLabel(profile, pedalSlot);
  const conflicts = useSlotConflicts(pedal, [{ presetId: preset.id, pedalSlot }]);
  const usesSysEx = profile.store.method === 'sysex';
  const isReadable = canUseSysEx(pedal, usePedalTargets()) && usesSysEx;
  return (
    <Sheet
      title={`Overwrite slot ${slotLabel}?`}
      closeLabel="Cancel"
      onClose={onClose}
      footer={
        <ButtonPair
          primary={
            <Button
              variant="primary"
              label={`Overwrite ${slotLabel}`}
              isBusy={isBusy || conflicts.isPending}
              onPress={onConfirm}
            />
          }
          secondary={<Button label="Choose another slot" onPress={onBack} />}
        />
      }
    >
      <SlotDisplay profile={profile} pedalSlot={pedalSlot} name={preset.name} />
      <Text color={colors.textSecondary}>
        {isReadable
          ? 'What the slot holds now is copied to “Replaced on pedal” first.'
          : `What the slot holds now can’t be read from ${profile.model}, so it will be lost.`}{' '}
        Your edits are saved to the library.
      </Text>
      {usesSysEx && !isReadable && (
        <Notice
          tone="neutral"
          title={`Another ${profile.model} shares this connection`}
          message="Both would obey the store command, so you will finish the save on the pedal."
        />
      )}
      {conflicts.data && <SlotConflictNotice {...conflicts.data} />}
    </Sheet>
  );
}
