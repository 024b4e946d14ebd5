import { router } from 'expo-router';
import { type ReactElement, useState } from 'react';
import { StyleSheet } from 'react-native';

import { Button, getFormCloseProps, Notice, Sheet, Text, TextField } from '@/src/components/ui';
import { useRuntime } from '@/src/context/RuntimeProvider';
import { nameSchema } from '@/src/domain/library/input-schemas';
import { MAX_CAPTURE_NAME_LENGTH } from '@/src/domain/pedal-memory/capture-name';
import { listWritableSlots } from '@/src/domain/profiles/slots';
import { formatCount } from '@/src/domain/text/counts';
import { useTransfer } from '@/src/hooks/pedal-memory/use-transfer';
import { captureBank, type CaptureProgress } from '@/src/services/pedal-memory/capture-bank';
import { colors, spacing } from '@/src/theme';

import { AudibleChangeNotice } from './AudibleChangeNotice';
import { BankProgressView } from './BankProgressView';
import { CAPTURE_COLOR } from './capture-color';
import { FailureNotice } from './FailureNotice';
import type { PedalSheetProps } from './show-pedal-sheet';
import { StepButton } from './StepButton';

const TITLE = 'Capture All Presets';

interface CaptureSheetProps extends PedalSheetProps {
  /** The project of a new Collection. */
  projectId?: string;
  /** The partial Collection to resume. */
  collectionId?: string;
}

export function CaptureSheet(props: CaptureSheetProps): ReactElement {
  const { pedal, projectId, onClose } = props;
  const { profile } = pedal;
  const { clock } = useRuntime().services;
  const [initialName] = useState(() => createDefaultName(clock.now()));
  const [name, setName] = useState(initialName);
  const [nameError, setNameError] = useState<string>();
  const [progress, setProgress] = useState<CaptureProgress | null>(null);
  const { state, start, cancel } = useTransfer(pedal);
  const collectionId = progress?.collectionId ?? props.collectionId;

  const startCapture = (): void => {
    const result = nameSchema.safeParse(name);
    setNameError(result.error?.issues[0]?.message);
    if (!result.success) return;
    const fields = {
      rigPedalId: pedal.pedalId,
      projectId,
      name: result.data,
      color: CAPTURE_COLOR,
    };
    void start((context) => captureBank(context, collectionId ?? fields, setProgress));
  };
  const openCollection = (): void => {
    onClose();
    if (!props.collectionId) router.navigate(`/collection/${collectionId}`);
  };

  if (state.status === 'running') {
    return (
      <Sheet
        title={TITLE}
        closeLabel={null}
        isDismissible={false}
        onClose={onClose}
        footer={<StepButton label="Stop" onPress={cancel} />}
      >
        <BankProgressView profile={profile} label="captured" progress={progress} />
      </Sheet>
    );
  }
  if (state.status === 'done') {
    return (
      <Sheet
        title={TITLE}
        onClose={onClose}
        footer={<Button variant="primary" label="Show presets" onPress={openCollection} />}
      >
        <Notice
          tone="success"
          title={`${formatCount(progress?.completedCount ?? 0, 'preset')} captured`}
          message={`Every ${profile.model} slot is in your library. Restore to Pedal puts them back.`}
        />
      </Sheet>
    );
  }
  if (state.status === 'failed') {
    return (
      <Sheet
        title={TITLE}
        closeLabel="Close"
        onClose={onClose}
        footer={
          <>
            <StepButton
              variant="primary"
              label={collectionId ? 'Resume' : 'Try again'}
              onPress={startCapture}
            />
            {collectionId && <StepButton label="Show presets" onPress={openCollection} />}
          </>
        }
      >
        <FailureNotice pedal={pedal} failure={state.failure} />
        <Text color={colors.textSecondary}>
          {progress?.collectionId
            ? `${progress.completedCount} of ${progress.totalCount} presets are kept, marked “(partial)”.`
            : 'No presets were captured.'}
        </Text>
      </Sheet>
    );
  }
  const slotCountText = formatCount(listWritableSlots(profile).length, 'slot');
  return (
    <Sheet
      title={TITLE}
      {...getFormCloseProps(name !== initialName, onClose)}
      footer={
        <Button
          variant="primary"
          label={collectionId ? 'Resume' : 'Start capture'}
          onPress={startCapture}
        />
      }
    >
      <Text color={colors.textSecondary}>
        {collectionId
          ? `Reads the remaining ${profile.model} slots into this collection.`
          : `Reads all ${slotCountText} of ${profile.model} into a new collection.`}{' '}
        No slot is changed.
      </Text>
      {!collectionId && (
        <TextField
          label="Collection name"
          value={name}
          error={nameError}
          containerStyle={styles.nameField}
          maxLength={MAX_CAPTURE_NAME_LENGTH}
          autoCapitalize="words"
          returnKeyType="done"
          onChangeText={setName}
        />
      )}
      <AudibleChangeNotice profile={profile} />
    </Sheet>
  );
}

function createDefaultName(nowMs: number): string {
  const date = new Date(nowMs).toLocaleDateString('en-US', { month: 'short', day: 'numeric' });
  return `${date} backup`;
}

const styles = StyleSheet.create({ nameField: { marginTop: spacing.sm } });
