import { getStoreSupport, type StoreSupport } from '@/src/domain/catalog/capabilities';
import { type Profile, profileSchema } from '@/src/domain/profiles/profile-schema';
import { summarizeProfile } from '@/src/domain/profiles/profile-summary';
import { listWritableSlots } from '@/src/domain/profiles/slots';
import { hasMakerDocumentation } from '@/src/domain/profiles/sources';

import { readProfileFiles } from './read-profiles';

const GENERATED_NOTE = 'Written by `npm run generate:catalog`.';

const STORE_LABELS: Record<StoreSupport, string> = { automatic: 'Yes', guided: 'Guided', none: '' };

const TABLE_COLUMNS: Record<string, (profile: Profile) => string | number> = {
  Model: ({ model }) => model,
  Type: ({ kind }) => kind,
  Controls: ({ params, hasNrpnOnlyParams }) => `${params.length}${hasNrpnOnlyParams ? '+' : ''}`,
  Slots: (profile) => listWritableSlots(profile).length || '',
  'Save on Pedal': (profile) => STORE_LABELS[getStoreSupport(profile)],
  'Read, Capture': ({ supportsRead }) => (supportsRead ? 'Yes' : ''),
  Manual: (profile) => (hasMakerDocumentation(profile) ? 'Yes' : ''),
  Unconfirmed: ({ unconfirmed }) => unconfirmed.length || '',
  Release: ({ releaseDate }) => releaseDate ?? 'Launch',
};

function formatMakerTable(maker: string, profiles: Profile[]): string {
  const titles = Object.keys(TABLE_COLUMNS);
  const rows = profiles
    .filter((profile) => profile.maker === maker)
    .map((profile) => Object.values(TABLE_COLUMNS).map((getCell) => getCell(profile)));
  const lines = [titles, titles.map(() => '---'), ...rows].map(
    (cells) => `| ${cells.join(' | ')} |`,
  );
  return `## ${maker}\n\n${lines.join('\n')}\n`;
}

function formatSupportPage(profiles: Profile[]): string {
  const makers = [...new Set(profiles.map(({ maker }) => maker))];
  return `<!-- ${GENERATED_NOTE} -->

# Supported devices

${profiles.length} profiles from ${makers.length} makers. Every one supports Send and Live. None has been tried on the real device; [profiles.md](profiles.md) says where the facts come from.

- **Controls:** a "+" marks a device with further parameters that are NRPN-only and not included.
- **Save on Pedal:** "Guided" means that the app sends the sound and the user finishes the save on the pedal.
- **Manual:** the maker's manual is among the profile's sources.
- **Unconfirmed:** the number of facts that the sources leave in doubt. The Catalog lists them.

${makers.map((maker) => formatMakerTable(maker, profiles)).join('\n')}`;
}

/** The files derived from the profiles: their content by path from the project root. */
export function buildCatalogFiles(): Record<string, string> {
  const files = readProfileFiles().map(({ relativePath, content }) => ({
    relativePath,
    profile: profileSchema.parse(content),
  }));
  const profiles = files.map(({ profile }) => profile);
  const summaryLines = profiles.map((profile) => JSON.stringify(summarizeProfile(profile)));
  const loaderLines = files.map(
    ({ relativePath, profile }) =>
      `  '${profile.id}': () => require('../profiles/${relativePath}'),`,
  );
  return {
    'src/data/generated/summaries.json': `[\n${summaryLines.join(',\n')}\n]\n`,
    'src/data/generated/loaders.ts': `// ${GENERATED_NOTE}
export const PROFILE_LOADERS: Record<string, () => unknown> = {
${loaderLines.join('\n')}
};
`,
    'docs/supported-devices.md': formatSupportPage(profiles),
  };
}
