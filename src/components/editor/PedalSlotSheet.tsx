import type { ReactElement } from 'react';

import { Button, Sheet } from '@/src/components/ui';
import type { PedalTarget } from '@/src/domain/midi/pedal-target';

import { PedalSlotList } from './PedalSlotList';

interface PedalSlotSheetProps {
  pedal: PedalTarget;
  selectedSlot: number | null;
  onSelect: (pedalSlot: number | null) => void;
  onClose: () => void;
}

export function PedalSlotSheet({ onClose, ...listProps }: PedalSlotSheetProps): ReactElement {
  const { pedal, selectedSlot, onSelect } = listProps;
  return (
    <Sheet
      title="Pedal slot"
      subtitle={`Where this sound is on ${pedal.profile.model}. Nothing is written.`}
      closeLabel="Cancel"
      hasOwnScroll
      onClose={onClose}
      footer={selectedSlot !== null && <Button label="Clear slot" onPress={() => onSelect(null)} />}
    >
      <PedalSlotList {...listProps} />
    </Sheet>
  );
}
