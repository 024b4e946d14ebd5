// Written by `npm run generate:catalog`.
export const PROFILE_LOADERS: Record<string, () => unknown> = {
  'chase-bliss-mood-mkii': () => require('../profiles/chase-bliss/mood-mkii.json'),
  'meris-mercury7': () => require('../profiles/meris/mercury7.json'),
  'strymon-bigsky': () => require('../profiles/strymon/bigsky.json'),
  'strymon-mobius': () => require('../profiles/strymon/mobius.json'),
  'strymon-timeline': () => require('../profiles/strymon/timeline.json'),
  'uafx-dream-65': () => require('../profiles/uafx/dream-65.json'),
};
