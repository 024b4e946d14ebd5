import { DATA_SETS } from '@/src/domain/profiles/sources';

export interface Credit {
  name: string;
  author: string;
  usage: string;
  url: string;
  /** Absent for a protocol source, from which only facts were taken. */
  license?: string;
  licenseUrl?: string;
}

export const DATA_CREDITS: readonly Credit[] = DATA_SETS;

export const PROTOCOL_CREDITS: readonly Credit[] = [
  {
    name: 'Strymon Preset Librarian',
    author: 'Strymon',
    usage: 'Preset transfer for TimeLine, Mobius and BigSky',
    url: 'https://github.com/strymon/spl',
  },
  {
    name: 'Strymon Editors',
    author: 'gollumsluvslave',
    usage: 'The layout of Strymon presets',
    url: 'https://github.com/gollumsluvslave/StrymonEditors',
  },
  {
    name: 'Meris web editors',
    author: 'François Georgy',
    usage: 'Preset transfer for Meris pedals',
    url: 'https://github.com/francoisgeorgy/enzo-web-editor',
  },
];

export const ARTWORK_CREDITS: readonly Credit[] = [
  {
    name: 'Ionicons',
    author: 'Ionic',
    usage: 'Icons',
    url: 'https://ionic.io/ionicons',
    license: 'MIT License',
    licenseUrl: 'https://opensource.org/license/mit',
  },
  {
    name: 'JetBrains Mono',
    author: 'The JetBrains Mono Project Authors',
    usage: 'Typeface for values',
    url: 'https://github.com/JetBrains/JetBrainsMono',
    license: 'SIL Open Font License 1.1',
    licenseUrl: 'https://openfontlicense.org',
  },
];
