import { mkdirSync, writeFileSync } from 'node:fs';
import path from 'node:path';

import { profileSchema } from '@/src/domain/profiles/profile-schema';
import { summarizeProfile } from '@/src/domain/profiles/profile-summary';

import { readProfileFiles } from './read-profiles';

const OUTPUT_DIRECTORY = path.join(__dirname, '../src/data/generated');

const files = readProfileFiles().map(({ relativePath, content }) => ({
  relativePath,
  profile: profileSchema.parse(content),
}));

const summaryLines = files.map(({ profile }) => JSON.stringify(summarizeProfile(profile)));
const loaderLines = files.map(
  ({ relativePath, profile }) => `  '${profile.id}': () => require('../profiles/${relativePath}'),`,
);

mkdirSync(OUTPUT_DIRECTORY, { recursive: true });
writeFileSync(path.join(OUTPUT_DIRECTORY, 'summaries.json'), `[\n${summaryLines.join(',\n')}\n]\n`);
writeFileSync(
  path.join(OUTPUT_DIRECTORY, 'loaders.ts'),
  `// Written by \`npm run generate:catalog\`.
export const PROFILE_LOADERS: Record<string, () => unknown> = {
${loaderLines.join('\n')}
};
`,
);
