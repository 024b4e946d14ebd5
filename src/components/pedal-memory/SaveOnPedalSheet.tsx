import { type ReactElement, useState } from 'react';

import { Sheet } from '@/src/components/ui';
import { useStorePreset } from '@/src/hooks/pedal-memory/use-store-preset';
import { useAction } from '@/src/hooks/use-action';

import { PedalSlotList } from '../editor/PedalSlotList';
import { OverwriteConfirmation } from './OverwriteConfirmation';
import type { PedalSheetProps } from './show-pedal-sheet';
import { StoreStatusSheet } from './StoreStatusSheet';

interface SaveOnPedalSheetProps extends PedalSheetProps {
  preset: { id: string; name: string; pedalSlot: number | null };
  /** Writes the open edits to the library. Resolves to false when the user declines. */
  saveToLibrary: () => Promise<boolean>;
}

/** The slot picker, then the overwrite confirmation, then the store itself. */
export function SaveOnPedalSheet({ saveToLibrary, ...props }: SaveOnPedalSheetProps): ReactElement {
  const { pedal, preset, onClose } = props;
  const [pedalSlot, setPedalSlot] = useState<number | null>(null);
  const store = useStorePreset(pedal);
  const confirm = useAction(async (chosenSlot: number) => {
    if (await saveToLibrary()) void store.start(preset.id, chosenSlot, false);
  });

  if (pedalSlot === null) {
    return (
      <Sheet
        title="Save on Pedal"
        subtitle={`Choose the ${pedal.profile.model} slot to overwrite.`}
        closeLabel="Cancel"
        hasOwnScroll
        onClose={onClose}
      >
        <PedalSlotList pedal={pedal} selectedSlot={preset.pedalSlot} onSelect={setPedalSlot} />
      </Sheet>
    );
  }
  if (store.state.status !== 'idle') {
    return <StoreStatusSheet {...props} pedalSlot={pedalSlot} store={store} />;
  }
  return (
    <OverwriteConfirmation
      {...props}
      pedalSlot={pedalSlot}
      isBusy={confirm.isPending}
      onConfirm={() => void confirm.run(pedalSlot)}
      onBack={() => setPedalSlot(null)}
    />
  );
}
