import { type ReactElement, useState } from 'react';

import { useRuntime } from '@/src/context/RuntimeProvider';
import type { PresetSummary } from '@/src/domain/library/records';
import { describePreset } from '@/src/domain/presets/describe-preset';
import { type CollectionContent, usePresetSearch } from '@/src/hooks/library/use-library-queries';
import { reportFailure } from '@/src/hooks/use-action';
import { useProfile } from '@/src/hooks/use-pedals';
import { colors } from '@/src/theme';

import { CaptureButton, ResumeCaptureNotice } from '../pedal-memory/CaptureActions';
import { useMemoryMenuItems } from '../pedal-memory/use-memory-menu-items';
import { DragHandle, IconButton, ListRow, SearchField, SortableList } from '../ui';
import { KnobPreview } from './KnobPreview';
import { PlaceholderCard } from './PlaceholderCard';
import { showPresetMenu } from './preset-menu';
import { StateSlotButtons } from './StateSlotButtons';

interface PresetListProps extends CollectionContent {
  selectedPresetId: string | undefined;
  onOpenPreset: (presetId: string) => void;
}

export function PresetList({
  collection,
  pedal,
  presets,
  selectedPresetId,
  onOpenPreset,
}: PresetListProps): ReactElement {
  const { library } = useRuntime();
  const profile = useProfile(pedal.profileId);
  const memoryItems = useMemoryMenuItems(pedal.id);
  const [searchText, setSearchText] = useState('');
  const searchResults = usePresetSearch(searchText, collection.id).data;
  const isSearching = searchText.trim() !== '';
  const shownPresets = isSearching ? (searchResults ?? []) : presets;
  const namesById = new Map(presets.map(({ id, name }) => [id, name]));

  const renderPreset = (preset: PresetSummary): ReactElement => {
    const isSelected = preset.id === selectedPresetId;
    const iconColor = isSelected ? colors.onAccent : colors.textSecondary;
    const openMenu = (): void =>
      showPresetMenu(library, collection, preset, memoryItems.listPresetItems(preset));
    return (
      <ListRow
        title={preset.name}
        subtitle={describePreset(profile, preset, namesById.get(preset.parentPresetId ?? ''))}
        subtitleVariant="mono"
        isSelected={isSelected}
        leading={
          <KnobPreview
            profile={profile}
            values={preset.values}
            color={isSelected ? colors.onAccent : collection.color}
          />
        }
        onPress={() => onOpenPreset(preset.id)}
        onLongPress={openMenu}
        controls={
          <>
            <IconButton
              icon="ellipsis-horizontal"
              label={`Options for ${preset.name}`}
              color={iconColor}
              onPress={openMenu}
            />
            {!isSearching && <DragHandle itemName={preset.name} color={iconColor} />}
          </>
        }
      />
    );
  };

  return (
    <SortableList
      items={shownPresets}
      getKey={(preset) => preset.id}
      renderItem={renderPreset}
      onMove={(preset, toIndex) => reportFailure(() => library.presets.move(preset.id, toIndex))}
      footer={isSearching ? undefined : <CaptureButton collection={collection} />}
      header={
        <>
          <ResumeCaptureNotice collection={collection} />
          <StateSlotButtons collection={collection} presets={presets} onOpenPreset={onOpenPreset} />
          <SearchField
            placeholder="Search name, notes or tag"
            value={searchText}
            onChangeText={setSearchText}
          />
          {isSearching && shownPresets.length === 0 && (
            <PlaceholderCard message={`No preset here matches “${searchText.trim()}”.`} />
          )}
        </>
      }
    />
  );
}
