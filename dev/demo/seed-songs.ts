import type { SectionEntry } from '@/src/domain/library/records';

import type { PedalName } from '../pedals/pedalboard';
import { type DemoWriter, getDemoId } from './demo-writer';

const RIG_ID = 'touring-board';
const PEDAL_NAMES: PedalName[] = ['dream', 'mood', 'timeline', 'bigsky'];
const OFF = 'Off';
const SLOT_B = 'Sunday Set B';

/** A section's name, then a preset name for each of `PEDAL_NAMES`. Null leaves the pedal alone. */
type DemoSection = [string, ...(string | null)[]];

// prettier-ignore
const DEMO_SONGS: Record<string, DemoSection[]> = {
  'Low Tide': [
    ['Intro', 'Glassy Clean', 'Slow Tape Haze', 'Octave Ice Swell', 'Cathedral Shimmer'],
    ['Verse', null, OFF, 'Worn Tape Slap', 'Tight Plate'],
    ['Chorus', 'Edge of Breakup', null, 'Dotted Eighth Lead', 'Wide Hall'],
  ],
  'Paper Moon Motel': [
    ['Verse', 'Edge of Breakup', OFF, 'Worn Tape Slap', 'Tight Plate'],
    ['Chorus', null, null, 'Bucket Vibrato', 'Wide Hall'],
    ['Solo', 'Cranked Solo', null, SLOT_B, null],
  ],
  'Harbor Lights': [
    ['Intro', 'Glassy Clean', 'Slow Tape Haze', 'Octave Ice Swell', 'Cathedral Shimmer'],
    ['Verse', 'Glassy Clean', OFF, 'Worn Tape Slap', 'Tight Plate'],
    ['Chorus', 'Edge of Breakup', 'Glass Loop', 'Dotted Eighth Lead', 'Wide Hall'],
    ['Bridge', null, 'Slow Tape Haze', 'Backwards Bridge', 'Cathedral Shimmer'],
  ],
  'Static on the Line': [
    ['Riff', 'Cranked Solo', OFF, OFF, 'Tight Plate'],
    ['Verse', 'Edge of Breakup', null, 'Radio Ghost', null],
    ['Pre-chorus', null, null, 'Bucket Vibrato', null],
    ['Chorus', 'Cranked Solo', null, 'Studio Slap', 'Wide Hall'],
    ['Breakdown', 'Glassy Clean', 'Glass Loop', 'Backwards Bridge', null],
    ['Solo', 'Cranked Solo', OFF, SLOT_B, 'Wide Hall'],
    ['Outro', null, 'Slow Tape Haze', 'Octave Ice Swell', 'Cathedral Shimmer'],
  ],
  'Northbound': [
    ['Verse', 'Glassy Clean', OFF, 'Dotted Eighth Lead', 'Tight Plate'],
    ['Chorus', 'Edge of Breakup', null, null, 'Wide Hall'],
  ],
  'Last Ferry Home': [
    ['Swells', 'Glassy Clean', 'Glass Loop', 'Octave Ice Swell, darker', 'Cathedral Shimmer'],
    ['Verse', null, OFF, 'Worn Tape Slap', 'Wide Hall'],
    ['Finale', 'Cranked Solo', 'Glass Loop', 'Dotted Eighth Lead', 'Cathedral Shimmer'],
  ],
  'Porch Light': [
    ['Verse', 'Glassy Clean', null, null, 'Tight Plate'],
    ['Chorus', null, null, 'Studio Slap', 'Wide Hall'],
  ],
};

const DEMO_SETLISTS = {
  'Friday at the Anchor': Object.keys(DEMO_SONGS).slice(0, 6),
  'Radio Session': ['Harbor Lights', 'Porch Light', 'Northbound'],
};

function createEntry(rigPedalId: string, presetName: string): SectionEntry {
  if (presetName === OFF) return { kind: 'off', rigPedalId };
  if (presetName === SLOT_B) {
    return { kind: 'stateSlot', rigPedalId, collectionId: 'sunday-set', stateSlot: 'B' };
  }
  return { kind: 'preset', rigPedalId, presetId: getDemoId(presetName) };
}

export async function seedSongs({ library, createNamed }: DemoWriter): Promise<void> {
  for (const [name, demoSections] of Object.entries(DEMO_SONGS)) {
    const sections = demoSections.map(([sectionName, ...presetNames]) => ({
      id: getDemoId(`${name} ${sectionName}`),
      name: sectionName,
      entries: PEDAL_NAMES.flatMap((pedalName, index) => {
        const presetName = presetNames[index];
        return presetName ? [createEntry(pedalName, presetName)] : [];
      }),
    }));
    await createNamed(name, () => library.songs.create({ rigId: RIG_ID, name, sections }));
  }
  for (const [name, songNames] of Object.entries(DEMO_SETLISTS)) {
    const songIds = songNames.map(getDemoId);
    await createNamed(name, () => library.setlists.create({ rigId: RIG_ID, name, songIds }));
  }
}
