import { readFileSync } from 'node:fs';
import path from 'node:path';

import { buildCatalogFiles } from '@/scripts/catalog-files';

const files = buildCatalogFiles();

test.each(Object.keys(files))('%s matches the output of generate:catalog', (relativePath) => {
  const content = readFileSync(path.join(__dirname, '../../..', relativePath), 'utf8');

  expect(content).toBe(files[relativePath]);
});
