import type { ParamRole, ProfileParam } from '../profiles/param-schema';
import { UserError } from '../user-error';
import { DEFAULT_PANEL_CONTROL_COUNT } from './control-form';
import { createParam, readRowFacts, type RowFacts, shortenLabel } from './csv-row';
import { readCsvTable } from './csv-table';
import { guessRole } from './guess-role';
import { arrangePanelRows } from './panel-rows';
import { createBlankDraft, type ProfileDraft } from './profile-draft';

export interface SkippedRow {
  rowNumber: number;
  name: string;
  reason: string;
}

export interface ProfileImport {
  draft: ProfileDraft;
  skippedRows: SkippedRow[];
  ignoredColumns: string[];
}

function getRole({ name, cc, section }: RowFacts): ParamRole {
  return guessRole(name, cc, section);
}

/** The first row with a CC gets it, unless a later one says that the CC erases something. */
function findCcOwners(rowFacts: RowFacts[]): Map<number, RowFacts> {
  const owners = new Map<number, RowFacts>();
  const destructiveFacts = rowFacts.filter((facts) => getRole(facts) === 'destructive');
  for (const facts of [...destructiveFacts, ...rowFacts]) {
    if (!owners.has(facts.cc)) owners.set(facts.cc, facts);
  }
  return owners;
}

/** Throws a `UserError` when no row can be used. */
export function importCsv(text: string, createKey: () => string): ProfileImport {
  const { rows, ignoredColumns } = readCsvTable(text);
  const results = rows.map((row) => ({ row, facts: readRowFacts(row) }));
  const owners = findCcOwners(
    results.flatMap(({ facts }) => (typeof facts === 'string' ? [] : facts)),
  );

  const params: ProfileParam[] = [];
  const skippedRows: SkippedRow[] = [];
  for (const { row, facts } of results) {
    const rowIdentity = { rowNumber: row.rowNumber, name: shortenLabel(row.getCell('name')) };
    if (typeof facts === 'string') {
      skippedRows.push({ ...rowIdentity, reason: facts });
    } else if (owners.get(facts.cc) === facts) {
      params.push(createParam(facts, createKey(), getRole(facts)));
    } else {
      const ownerName = shortenLabel(owners.get(facts.cc)?.name ?? '');
      skippedRows.push({ ...rowIdentity, reason: `CC ${facts.cc} is also used by ${ownerName}` });
    }
  }
  if (params.length === 0) {
    const [firstRow] = skippedRows;
    if (!firstRow) throw new UserError('The file has a header but no rows.');
    throw new UserError(`No row can be used. Row ${firstRow.rowNumber}: ${firstRow.reason}.`);
  }

  const soundParams = params.filter(({ role }) => role === 'state');
  const draft = {
    ...createBlankDraft(),
    maker: shortenLabel(rows[0]?.getCell('maker') ?? ''),
    model: shortenLabel(rows[0]?.getCell('model') ?? ''),
    hasNrpnOnlyParams: rows.some((row) => !row.getCell('cc') && row.getCell('nrpnMsb')),
    panel: arrangePanelRows(soundParams.slice(0, DEFAULT_PANEL_CONTROL_COUNT)),
    params,
  };
  return { draft, skippedRows, ignoredColumns };
}
