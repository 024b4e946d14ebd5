import Papa from 'papaparse';

import { BUILT_IN_SUMMARIES } from '@/src/data/built-in-profiles';
import { getProfileProductId } from '@/src/domain/entitlement/products';

const rows = BUILT_IN_SUMMARIES.map(({ id, maker, model, releaseDate = '' }) => ({
  productId: getProfileProductId(id),
  name: `${maker} ${model}`,
  releaseDate,
}));

console.log(Papa.unparse(rows, { newline: '\n' }));
