import { openDatabase, type Database, type DatabaseOptions } from './database';
import { createCollectionRepository, type CollectionRepository } from './repositories/collections';
import { createDraftRepository, type DraftRepository } from './repositories/drafts';
import {
  createPedalMemoryRepository,
  type PedalMemoryRepository,
} from './repositories/pedal-memory';
import { createPedalRepository, type PedalRepository } from './repositories/pedals';
import { createPresetRepository, type PresetRepository } from './repositories/presets';
import { createProfileRepository, type ProfileRepository } from './repositories/profiles';
import { createProjectRepository, type ProjectRepository } from './repositories/projects';
import { createRigRepository, type RigRepository } from './repositories/rigs';
import { createSetlistRepository, type SetlistRepository } from './repositories/setlists';
import { createSongRepository, type SongRepository } from './repositories/songs';
import { createTrashRepository, type TrashRepository } from './trash/trash-repository';

export interface Library {
  rigs: RigRepository;
  pedals: PedalRepository;
  projects: ProjectRepository;
  collections: CollectionRepository;
  presets: PresetRepository;
  songs: SongRepository;
  setlists: SetlistRepository;
  profiles: ProfileRepository;
  drafts: DraftRepository;
  pedalMemory: PedalMemoryRepository;
  trash: TrashRepository;
  /** For operations that span repositories, such as sync and backup. */
  database: Database;
  /** Fires after each committed write, with the record types that it changed. */
  onChange: Database['onChange'];
}

/** Rejects with `LibraryOpenError` when the file cannot be brought to the current version. */
export async function openLibrary(options: DatabaseOptions): Promise<Library> {
  const database = await openDatabase(options);
  return {
    rigs: createRigRepository(database),
    pedals: createPedalRepository(database),
    projects: createProjectRepository(database),
    collections: createCollectionRepository(database),
    presets: createPresetRepository(database),
    songs: createSongRepository(database),
    setlists: createSetlistRepository(database),
    profiles: createProfileRepository(database),
    drafts: createDraftRepository(database),
    pedalMemory: createPedalMemoryRepository(database),
    trash: createTrashRepository(database),
    database,
    onChange: database.onChange,
  };
}
