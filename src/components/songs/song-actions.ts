import { router } from 'expo-router';

import { showToast } from '@/src/context/toast-store';
import type { Library } from '@/src/db/library';
import type { ResolvedSection } from '@/src/domain/library/resolved-song';
import { reportFailure } from '@/src/hooks/use-action';

import { createDeleteItem, createRenameItem } from '../library/record-actions';
import { showConfirmation, showMenu, showNamePrompt } from '../ui';

interface NamedRecord {
  id: string;
  name: string;
}

export function promptNewSetlist(library: Library, rigId: string): void {
  showNamePrompt({
    title: 'New setlist',
    submitLabel: 'Create setlist',
    placeholder: 'The gig or the venue',
    onSubmit: async (name) => {
      const { id } = await library.setlists.create({ rigId, name });
      router.navigate(`/setlist/${id}`);
    },
  });
}

/** Creates a song, at the end of `setlistId` when that is given, and opens it. */
export function promptNewSong(library: Library, rigId: string, setlistId?: string): void {
  showNamePrompt({
    title: 'New song',
    submitLabel: 'Create song',
    placeholder: 'Song title',
    onSubmit: async (name) => {
      const { id } = await library.songs.create({ rigId, name });
      if (setlistId) await reportFailure(() => library.setlists.addSongs(setlistId, [id]));
      router.navigate(`/song/${id}`);
    },
  });
}

export function showRecordMenu(
  library: Library,
  type: 'song' | 'setlist',
  record: NamedRecord,
  onDeleted?: () => void,
): void {
  const repository = type === 'song' ? library.songs : library.setlists;
  const duplicateRecord = async (): Promise<void> => {
    const { id, name } = await repository.duplicate(record.id);
    const openCopy = (): void => router.push(`/${type}/${id}`);
    showToast(`Created “${name}”`, 'success', { label: 'Open', onPress: openCopy });
  };
  showMenu({
    title: record.name,
    items: [
      createRenameItem(repository, record),
      { label: 'Duplicate', icon: 'copy-outline', onPress: () => reportFailure(duplicateRecord) },
      createDeleteItem(`Delete ${type}`, repository, record, { onDeleted }),
    ],
  });
}

export function showSectionMenu(
  { songs }: Library,
  songId: string,
  section: ResolvedSection,
): void {
  const deleteSection = async (): Promise<void> => {
    const isConfirmed = await showConfirmation({
      title: `Delete “${section.name}”?`,
      message: 'The section is removed from this song for good. Its presets stay in your library.',
      confirmLabel: 'Delete',
      isDestructive: true,
    });
    if (isConfirmed) await songs.deleteSection(songId, section.id);
  };
  showMenu({
    title: section.name,
    items: [
      createRenameItem(
        { update: (id, { name }) => songs.renameSection(songId, id, name) },
        section,
      ),
      {
        label: 'Duplicate',
        icon: 'copy-outline',
        onPress: () => reportFailure(() => songs.duplicateSection(songId, section.id)),
      },
      {
        label: 'Delete section',
        icon: 'trash-outline',
        isDestructive: true,
        onPress: () => reportFailure(deleteSection),
      },
    ],
  });
}
