import type { Profile } from './profile-schema';

interface DataSet {
  /** The first path segment of an entry in a profile's `sources`. */
  key: string;
  name: string;
  author: string;
  url: string;
  license: string;
  licenseUrl: string;
  /** How the built-in profiles use it, worded for the user. */
  usage: string;
}

export const DATA_SETS: readonly DataSet[] = [
  {
    key: 'openmidi',
    name: 'OpenMIDI',
    author: 'Morningstar Engineering and contributors',
    url: 'https://github.com/Morningstar-Engineering/openmidi',
    license: 'Apache License 2.0',
    licenseUrl: 'https://www.apache.org/licenses/LICENSE-2.0',
    usage: 'CC numbers, names and values',
  },
  {
    key: 'storm-summoner-midi-devices',
    name: 'Storm Summoner MIDI Devices',
    author: 'Kabaragoya',
    url: 'https://github.com/kabaragoya-loves-you/midi-devices',
    license: 'MIT License',
    licenseUrl: 'https://opensource.org/license/mit',
    usage: 'CC numbers, values and preset slots',
  },
  {
    key: 'midi-guide',
    name: 'MIDI Guide',
    author: 'Pencil Research and contributors',
    url: 'https://github.com/pencilresearch/midi',
    license: 'CC BY-SA 4.0',
    licenseUrl: 'https://creativecommons.org/licenses/by-sa/4.0/',
    usage: 'Cross-checks, and a few value ranges and option names',
  },
];

interface SourceCredit {
  name: string;
  detail: string;
  /** Absent for a source that is neither a data set, a repository nor a manual. */
  url?: string;
}

const MANUAL_PREFIX = 'https://';
const REPOSITORY_PREFIX = 'github.com/';

export function hasMakerDocumentation({ sources }: Pick<Profile, 'sources'>): boolean {
  return sources.some((source) => source.startsWith(MANUAL_PREFIX));
}

function createCredit(source: string): SourceCredit {
  if (source.startsWith(MANUAL_PREFIX)) {
    const [host = ''] = source.slice(MANUAL_PREFIX.length).split('/');
    return { name: 'Maker’s manual', detail: host, url: source };
  }
  if (source.startsWith(REPOSITORY_PREFIX)) {
    const name = source.slice(REPOSITORY_PREFIX.length);
    return { name, detail: 'Public project on GitHub', url: `https://${source}` };
  }
  const dataSet = DATA_SETS.find(({ key }) => source.startsWith(`${key}/`));
  if (!dataSet) return { name: source, detail: 'Other source' };
  return { name: dataSet.name, detail: dataSet.license, url: dataSet.url };
}

/** One credit for each manual, repository and data set, however many of its files are cited. */
export function listSourceCredits({ sources }: Pick<Profile, 'sources'>): SourceCredit[] {
  const credits = sources.map(createCredit);
  return [...new Map(credits.map((credit) => [credit.url ?? credit.name, credit])).values()];
}
