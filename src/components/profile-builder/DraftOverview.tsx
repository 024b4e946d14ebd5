import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';

import { FaceplatePreview } from '@/src/components/catalog/FaceplatePreview';
import { CardGroup, ListRow, TextField } from '@/src/components/ui';
import { findStoreParam } from '@/src/domain/profile-builder/draft-controls';
import { type FieldErrors, MAX_LABEL_LENGTH } from '@/src/domain/profile-builder/form-fields';
import type { ProfileDraft } from '@/src/domain/profile-builder/profile-draft';
import { formatCount } from '@/src/domain/text/counts';
import { spacing } from '@/src/theme';

import { FieldRow } from './FormParts';

interface DraftOverviewProps {
  draft: ProfileDraft;
  errors: FieldErrors;
  onChange: (changes: Partial<ProfileDraft>) => void;
  onOpenLook: () => void;
  onOpenCategories: () => void;
  onOpenMemory: () => void;
}

function describeMemory(draft: ProfileDraft): string {
  const storeParam = findStoreParam(draft);
  return [
    draft.slotCount === 0 ? 'No slots' : formatCount(draft.slotCount, 'slot'),
    storeParam && `Store CC ${storeParam.cc}`,
    `Channel ${draft.defaultChannel}`,
  ]
    .filter(Boolean)
    .join(' · ');
}

/** The names, the live faceplate, and the settings that concern the whole profile. */
export function DraftOverview(props: DraftOverviewProps): ReactElement {
  const { draft, errors, onChange, onOpenLook, onOpenCategories, onOpenMemory } = props;
  const categoryCount = draft.categories.length;
  const renderName = (
    name: 'maker' | 'model',
    label: string,
    placeholder: string,
  ): ReactElement => (
    <TextField
      label={label}
      placeholder={placeholder}
      autoCapitalize="words"
      autoCorrect={false}
      maxLength={MAX_LABEL_LENGTH}
      value={draft[name]}
      error={errors[name]}
      onChangeText={(text) => onChange({ [name]: text })}
      containerStyle={styles.name}
    />
  );
  return (
    <>
      <FieldRow>
        {renderName('maker', 'Maker', 'Who builds it')}
        {renderName('model', 'Model', 'Its name')}
      </FieldRow>
      {draft.params.length > 0 && (
        <>
          <FaceplatePreview profile={draft} />
          <CardGroup>
            <ListRow
              icon="color-palette-outline"
              title="Look"
              subtitle="Enclosure color and knobs"
              hasChevron
              onPress={onOpenLook}
            />
            <ListRow
              icon="layers-outline"
              title="Categories"
              subtitle={
                categoryCount === 0
                  ? 'Effect types with their own controls'
                  : formatCount(categoryCount, 'category', 'categories')
              }
              hasChevron
              onPress={onOpenCategories}
            />
            <ListRow
              icon="hardware-chip-outline"
              title="Memory and channel"
              subtitle={describeMemory(draft)}
              hasChevron
              onPress={onOpenMemory}
            />
          </CardGroup>
        </>
      )}
    </>
  );
}

const styles = StyleSheet.create({ name: { flex: 1, marginBottom: spacing.xs } });
