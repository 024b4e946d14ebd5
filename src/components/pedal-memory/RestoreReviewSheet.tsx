import { FlashList } from '@shopify/flash-list';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { Button, Notice, Sheet, Text } from '@/src/components/ui';
import { isEditedSinceDump } from '@/src/domain/pedal-memory/dump-presets';
import { formatSlotLabel } from '@/src/domain/profiles/slots';
import { formatCount } from '@/src/domain/text/counts';
import { useSlotConflicts } from '@/src/hooks/pedal-memory/use-slot-conflicts';
import type { BankComparison, SlotDifference } from '@/src/services/pedal-memory/restore-bank';
import { colors, spacing } from '@/src/theme';

import { OmittedPresetsNotice } from './OmittedPresetsNotice';
import type { PedalSheetProps } from './show-pedal-sheet';
import { SlotConflictNotice } from './SlotConflictNotice';
import { SlotRow } from './SlotRow';

/** More rows than this need a virtualized list, which takes the sheet's full height. */
const MAX_INLINE_ROW_COUNT = 8;

interface RestoreReviewSheetProps extends PedalSheetProps, BankComparison {
  onConfirm: () => void;
}

/** Lists the slots that a restore would overwrite. */
export function RestoreReviewSheet({
  pedal,
  comparedCount,
  differences,
  omittedNames,
  onConfirm,
  onClose,
}: RestoreReviewSheetProps): ReactElement {
  const conflicts = useSlotConflicts(
    pedal,
    differences.map(({ preset, pedalSlot }) => ({ presetId: preset.id, pedalSlot })),
  );
  const editedCount = differences.filter(({ preset }) => isEditedSinceDump(preset)).length;
  const isLong = differences.length > MAX_INLINE_ROW_COUNT;

  const header = (
    <View style={styles.header}>
      <Text color={colors.textSecondary}>
        What these slots hold now is copied to “Replaced on pedal” in your library first.
      </Text>
      {conflicts.data && <SlotConflictNotice {...conflicts.data} />}
      {editedCount > 0 && (
        <Notice
          tone="neutral"
          title={`${formatCount(editedCount, 'preset')} edited since the capture`}
          message="A restore writes the captured sound. Use Save on Pedal to store your edits."
        />
      )}
      <OmittedPresetsNotice names={omittedNames} />
    </View>
  );
  const renderRow = ({ pedalSlot, preset, dump, currentName }: SlotDifference): ReactElement => (
    <SlotRow
      slotLabel={formatSlotLabel(pedal.profile, pedalSlot)}
      name={preset.name}
      detail={
        dump.name && currentName !== dump.name ? `Replaces ${currentName}` : 'Changed on the pedal'
      }
    />
  );

  return (
    <Sheet
      title="Restore to Pedal"
      subtitle={`${differences.length} of ${formatCount(comparedCount, 'slot')} ${differences.length === 1 ? 'differs' : 'differ'}`}
      closeLabel="Cancel"
      hasOwnScroll={isLong}
      onClose={onClose}
      footer={
        <Button
          variant="primary"
          label={`Overwrite ${formatCount(differences.length, 'slot')}`}
          isBusy={conflicts.isPending}
          onPress={onConfirm}
        />
      }
    >
      {isLong ? (
        <FlashList
          data={differences}
          keyExtractor={({ preset }) => preset.id}
          ListHeaderComponent={header}
          renderItem={({ item }) => renderRow(item)}
        />
      ) : (
        <View>
          {header}
          {differences.map((difference) => (
            <View key={difference.pedalSlot}>{renderRow(difference)}</View>
          ))}
        </View>
      )}
    </Sheet>
  );
}

const styles = StyleSheet.create({ header: { gap: spacing.gap, marginBottom: spacing.gap } });
