import type { PedalName } from '../pedals/pedalboard';

export interface DemoPreset {
  name: string;
  /** Changes from the profile's defaults, the category selector first. */
  values: Record<string, number>;
  pedalSlot?: number;
  tags?: string[];
  notes?: string;
  parentName?: string;
}

export interface DemoCollection {
  pedalName: PedalName;
  projectName: string;
  name: string;
  presets: DemoPreset[];
}

// prettier-ignore
export const DEMO_COLLECTIONS: DemoCollection[] = [
  { pedalName: 'timeline', projectName: 'Album Sessions', name: 'Tracking Delays', presets: [
    { name: 'Studio Slap', values: { type: 0, time: 20, repeats: 18, mix: 54, filter: 70, grit: 30 } },
    { name: 'Radio Ghost', values: { type: 11, time: 58, repeats: 66, mix: 60, grit: 84 }, tags: ['lo-fi'] },
  ] },
  { pedalName: 'timeline', projectName: 'Spring Tour', name: 'Sunday Set', presets: [
    { name: 'Worn Tape Slap', values: { type: 0, time: 74, repeats: 52, mix: 61, filter: 88, grit: 30, speed: 18, depth: 45 }, pedalSlot: 5, tags: ['slapback', 'verse'], notes: 'Bridge pickup. Back off Mix in small rooms.', parentName: 'Studio Slap' },
    { name: 'Dotted Eighth Lead', values: { type: 2, time: 96, repeats: 68, mix: 78, filter: 40 }, pedalSlot: 0, tags: ['lead'] },
    { name: 'Octave Ice Swell', values: { type: 6, time: 110, repeats: 98, mix: 92, depth: 30 }, pedalSlot: 28, tags: ['ambient'] },
    { name: 'Octave Ice Swell, darker', values: { type: 6, time: 110, repeats: 88, mix: 70, filter: 104, depth: 30 }, parentName: 'Octave Ice Swell' },
    { name: 'Bucket Vibrato', values: { type: 1, time: 22, repeats: 14, mix: 104, speed: 80, depth: 86 }, tags: ['verse'] },
    { name: 'Backwards Bridge', values: { type: 5, time: 104, repeats: 40, mix: 112 }, pedalSlot: 63 },
  ] },
  { pedalName: 'bigsky', projectName: 'Spring Tour', name: 'Stage Rooms', presets: [
    { name: 'Wide Hall', values: { type: 1, decay: 78, preDelay: 24, mix: 56, tone: 60, mod: 28 }, pedalSlot: 0, tags: ['chorus'] },
    { name: 'Tight Plate', values: { type: 2, decay: 34, preDelay: 10, mix: 38, tone: 76 }, pedalSlot: 1, tags: ['verse'] },
    { name: 'Cathedral Shimmer', values: { type: 8, decay: 112, preDelay: 40, mix: 84, mod: 52 }, pedalSlot: 2, tags: ['ambient'] },
  ] },
  { pedalName: 'mood', projectName: 'Spring Tour', name: 'Textures', presets: [
    { name: 'Glass Loop', values: { time: 90, mix: 64, length: 38, wetModify: 22, clock: 96, loopModify: 70 }, pedalSlot: 12, tags: ['ambient'] },
    { name: 'Slow Tape Haze', values: { time: 112, mix: 48, length: 90, wetModify: 80, clock: 41 }, pedalSlot: 13 },
  ] },
  { pedalName: 'dream', projectName: 'Spring Tour', name: 'Amp Tones', presets: [
    { name: 'Edge of Breakup', values: { volume: 76, reverb: 28, bass: 52, treble: 72 }, pedalSlot: 1, tags: ['rhythm'] },
    { name: 'Glassy Clean', values: { volume: 38, reverb: 40, bass: 58, treble: 80 }, pedalSlot: 0, tags: ['clean'] },
    { name: 'Cranked Solo', values: { volume: 112, reverb: 20, bass: 44, treble: 66, boost: 84 }, pedalSlot: 2, tags: ['lead'] },
  ] },
  { pedalName: 'mobius', projectName: 'Film Cues', name: 'Movement', presets: [
    { name: 'Slow Rotary', values: { type: 2, speed: 24, depth: 70 } },
    { name: 'Harmonic Pulse', values: { type: 7, speed: 66, depth: 88 } },
  ] },
  { pedalName: 'mercury7', projectName: 'Film Cues', name: 'Spaces', presets: [
    { name: 'Night Corridor', values: { mix: 72 }, pedalSlot: 1 },
  ] },
];
