import { writeFileSync } from 'node:fs';
import path from 'node:path';

import { buildCatalogFiles } from './catalog-files';

for (const [relativePath, content] of Object.entries(buildCatalogFiles())) {
  writeFileSync(path.join(__dirname, '..', relativePath), content);
}
