import type { ReactElement, ReactNode } from 'react';

import { Button, Notice, Sheet, Text } from '@/src/components/ui';
import { formatSlotLabel } from '@/src/domain/profiles/slots';
import type { PresetStore } from '@/src/hooks/pedal-memory/use-store-preset';
import { colors } from '@/src/theme';

import { BusyRow } from './BusyRow';
import { ButtonPair } from './ButtonPair';
import { FailureNotice } from './FailureNotice';
import type { PedalSheetProps } from './show-pedal-sheet';
import { SlotDisplay } from './SlotDisplay';
import { StepButton } from './StepButton';
import { describePrompt, describeStoreResult, STEP_TEXTS } from './store-texts';

interface StoreStatusSheetProps extends PedalSheetProps {
  preset: { id: string; name: string };
  pedalSlot: number;
  store: PresetStore;
}

interface SheetParts {
  content: ReactNode;
  footer: ReactNode;
}

export function StoreStatusSheet(props: StoreStatusSheetProps): ReactElement {
  const { pedal, preset, pedalSlot, store, onClose } = props;
  const { status } = store.state;
  const { content, footer } = renderParts(props);
  return (
    <Sheet
      title="Save on Pedal"
      closeLabel={status === 'failed' ? 'Close' : null}
      isDismissible={status !== 'running'}
      onClose={onClose}
      footer={footer}
    >
      <SlotDisplay profile={pedal.profile} pedalSlot={pedalSlot} name={preset.name} />
      {content}
    </Sheet>
  );
}

function renderParts({
  pedal,
  preset,
  pedalSlot,
  store,
  onClose,
}: StoreStatusSheetProps): SheetParts {
  const { profile } = pedal;
  const { state, step, prompt } = store;
  const slotLabel = formatSlotLabel(profile, pedalSlot);

  if (state.status === 'done') {
    return {
      content: <Notice {...describeStoreResult(state.result, profile, slotLabel)} />,
      footer: <Button variant="primary" label="Done" onPress={onClose} />,
    };
  }
  if (state.status === 'failed') {
    const startStore = (isOneWay: boolean): Promise<void> =>
      store.start(preset.id, pedalSlot, isOneWay);
    const mayBeOneWay = state.failure === 'timeout' && step === 'reading';
    return {
      content: (
        <>
          <FailureNotice pedal={pedal} failure={state.failure} />
          <Text color={colors.textSecondary}>
            {step === 'storing'
              ? `Slot ${slotLabel} may have changed. Check it on the pedal.`
              : 'Nothing was stored on the pedal.'}
            {mayBeOneWay &&
              ' You can save with one cable, but what the slot holds now is then lost.'}
          </Text>
        </>
      ),
      footer: (
        <ButtonPair
          primary={
            <StepButton
              variant="primary"
              label="Try again"
              onPress={() => startStore(store.isOneWay)}
            />
          }
          secondary={
            mayBeOneWay ? (
              <StepButton label="Save with one cable" onPress={() => startStore(true)} />
            ) : null
          }
        />
      ),
    };
  }
  if (prompt) {
    const { confirmLabel, ...texts } = describePrompt(prompt.kind, profile, slotLabel);
    return {
      content: <Notice tone="accent" icon="hand-left" {...texts} />,
      footer: (
        <ButtonPair
          primary={<Button variant="primary" label={confirmLabel} onPress={prompt.confirm} />}
          secondary={<Button label="Cancel" onPress={store.cancel} />}
        />
      ),
    };
  }
  return {
    content: <BusyRow text={STEP_TEXTS[step]} />,
    footer: <StepButton label="Cancel" disabled={step === 'storing'} onPress={store.cancel} />,
  };
}
