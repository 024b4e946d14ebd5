import { type ReactElement, useState } from 'react';
import { shallow } from 'zustand/shallow';

import { useRuntime } from '@/src/context/RuntimeProvider';
import type { SectionEntry } from '@/src/domain/library/records';
import type { ResolvedSection } from '@/src/domain/library/resolved-song';
import { findEntry } from '@/src/domain/live/pedal-cue';
import type { PedalTarget } from '@/src/domain/midi/pedal-target';
import { usePedalPresets } from '@/src/hooks/songs/use-song-queries';
import { useAction } from '@/src/hooks/use-action';

import { ColorChip } from '../library/ColorChip';
import { PlaceholderCard } from '../library/PlaceholderCard';
import {
  Button,
  CardList,
  Icon,
  ListRow,
  QueryView,
  SearchField,
  SectionHeader,
  Sheet,
  showOverlay,
} from '../ui';
import { type EntryListItem, listEntryOptions } from './entry-options';
import { openRig } from './open-rig';

interface EntryTarget {
  songId: string;
  section: ResolvedSection;
  pedal: PedalTarget;
  /** Called before another screen opens, to close a sheet below the picker. */
  onNavigate?: () => void;
}

export function showEntryPicker(target: EntryTarget): void {
  showOverlay('entry-picker', (close) => <EntryPickerSheet {...target} onClose={close} />);
}

function EntryPickerSheet({
  songId,
  section,
  pedal,
  onNavigate,
  onClose,
}: EntryTarget & { onClose: () => void }): ReactElement {
  const { songs } = useRuntime().library;
  const query = usePedalPresets(pedal.pedalId);
  const [searchText, setSearchText] = useState('');
  const currentEntry = findEntry(section, pedal)?.entry ?? null;
  const chooseEntry = useAction(async (entry: SectionEntry | null) => {
    if (entry) await songs.setEntry(songId, section.id, entry);
    else await songs.clearEntry(songId, section.id, pedal.pedalId);
    onClose();
  });

  const renderItem = (item: EntryListItem): ReactElement => {
    if (item.kind === 'header') return <SectionHeader title={item.title} />;
    const isCurrent = shallow(item.entry, currentEntry);
    return (
      <ListRow
        title={item.title}
        subtitle={item.subtitle}
        icon={item.icon}
        leading={item.color ? <ColorChip color={item.color} frameSize={40} /> : undefined}
        trailing={isCurrent && <Icon name="checkmark-circle" size={24} />}
        role="radio"
        aria-checked={isCurrent}
        disabled={item.isDisabled}
        onPress={() => chooseEntry.run(item.entry)}
      />
    );
  };
  const closeAndOpenRig = (): void => {
    onClose();
    onNavigate?.();
    openRig(pedal.rigId);
  };
  const renderFooter = (presetCount: number, itemCount: number): ReactElement | undefined => {
    if (itemCount === 0) return <PlaceholderCard message="No preset has that name." />;
    if (presetCount > 0) return undefined;
    return (
      <PlaceholderCard
        message={`${pedal.profile.model} has no presets yet. Make one from the rig.`}
      >
        <Button variant="tinted" label="Open the rig" onPress={closeAndOpenRig} />
      </PlaceholderCard>
    );
  };

  return (
    <Sheet
      title={pedal.profile.model}
      subtitle={section.name}
      closeLabel="Cancel"
      hasOwnScroll
      onClose={onClose}
    >
      <SearchField placeholder="Search presets" value={searchText} onChangeText={setSearchText} />
      <QueryView query={query}>
        {(pedalPresets) => {
          const items = listEntryOptions(pedal, pedalPresets, searchText);
          return (
            <CardList
              isInSheet
              getKey={(_, index) => String(index)}
              items={items}
              isFullWidth={({ kind }) => kind === 'header'}
              renderItem={renderItem}
              footer={renderFooter(pedalPresets.presets.length, items.length)}
            />
          );
        }}
      </QueryView>
    </Sheet>
  );
}
