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

/** Throws a `UserError` when no row can be used. */
export function importCsv(text: string, createKey: () => string): ProfileImport {
  const { rows, ignoredColumns } = readCsvTable(text);
  const factsByCc = new Map<number, RowFacts>();
  const destructiveCcs = new Set<number>();
  const skippedRows: SkippedRow[] = [];
  for (const row of rows) {
    const skipRow = (reason: string): void => {
      skippedRows.push({
        rowNumber: row.rowNumber,
        name: shortenLabel(row.getCell('name')),
        reason,
      });
    };
    const facts = readRowFacts(row);
    if (typeof facts === 'string') {
      skipRow(facts);
      continue;
    }
    // A CC that erases under any of its names must not be sent with every preset.
    if (guessRole(facts.name, facts.cc) === 'destructive') destructiveCcs.add(facts.cc);
    const earlierFacts = factsByCc.get(facts.cc);
    if (earlierFacts)
      skipRow(`CC ${facts.cc} is already used by ${shortenLabel(earlierFacts.name)}`);
    else factsByCc.set(facts.cc, facts);
  }

  const params = [...factsByCc.values()].map((facts) => {
    const { name, cc, section } = facts;
    const role = destructiveCcs.has(cc) ? 'destructive' : guessRole(name, cc, section);
    return createParam(facts, createKey(), role);
  });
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
