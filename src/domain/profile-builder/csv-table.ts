import Papa from 'papaparse';

import { UserError } from '../user-error';

const DELIMITERS = [',', ';', '\t'];

/** Column titles, in lowercase and without punctuation. An earlier title wins over a later one. */
const COLUMN_TITLES = {
  cc: [
    'cc',
    'ccmsb',
    'ccnumber',
    'ccno',
    'ccnr',
    'ccnum',
    'midicc',
    'midiccnumber',
    'controlchange',
    'controlchangenumber',
    'controllernumber',
    'controlnumber',
  ],
  name: [
    'parametername',
    'name',
    'parameter',
    'param',
    'control',
    'controlname',
    'label',
    'function',
    'description',
  ],
  min: ['ccminvalue', 'min', 'minimum', 'minvalue', 'from', 'low'],
  max: ['ccmaxvalue', 'max', 'maximum', 'maxvalue', 'to', 'high'],
  defaultValue: ['ccdefaultvalue', 'default', 'defaultvalue'],
  range: ['range', 'valuerange'],
  values: ['usage', 'values', 'valuelabels', 'options', 'value'],
  section: ['section', 'group'],
  maker: ['manufacturer', 'maker', 'brand'],
  model: ['device', 'model'],
  fineCc: ['cclsb'],
  nrpnMsb: ['nrpnmsb', 'nrpn'],
  nrpnLsb: ['nrpnlsb'],
  orientation: ['orientation'],
};

/** Titles of columns that hold nothing for a profile, so that leaving them out needs no mention. */
const UNUSED_TITLE = /^(nrpn.*|.*description|notes?|comments?|)$/;

type Column = keyof typeof COLUMN_TITLES;
type ColumnIndexes = Partial<Record<Column, number>>;

export interface CsvRow {
  /** As a spreadsheet counts, from 1. */
  rowNumber: number;
  /** Empty for a column that the file lacks. */
  getCell(column: Column): string;
  /** The row is longer than the header, so its cells may be shifted. */
  hasExtraCells: boolean;
}

interface CsvTable {
  rows: CsvRow[];
  ignoredColumns: string[];
}

interface TableLayout {
  /** -1 when the file has no header row. */
  headerIndex: number;
  columns: ColumnIndexes;
  ignoredColumns: string[];
}

/** Reads "14", "014", "14.0", "CC 14" and "CC#14". The result can exceed 127. */
export function parseCcNumber(text: string): number | undefined {
  const digits = /^(?:cc)?[\s#:]*(\d+)(?:[.,]0{1,2})?$/i.exec(text.normalize('NFKC'))?.[1];
  return digits === undefined ? undefined : Number(digits);
}

function normalizeTitle(cell: string): string {
  return cell.toLowerCase().replace(/[\s_#.:*()-]/g, '');
}

function matchColumns(cells: string[]): ColumnIndexes {
  const titles = cells.map(normalizeTitle);
  const entries = Object.entries(COLUMN_TITLES).flatMap(([column, knownTitles]) => {
    const title = knownTitles.find((knownTitle) => titles.includes(knownTitle));
    return title === undefined ? [] : [[column, titles.indexOf(title)]];
  });
  return Object.fromEntries(entries);
}

function findHeader(rows: string[][]): TableLayout | undefined {
  for (const [headerIndex, cells] of rows.entries()) {
    if (cells.length < 2) continue;
    const columns = matchColumns(cells);
    if (columns.cc === undefined || columns.name === undefined) continue;
    const usedIndexes = Object.values(columns);
    const ignoredColumns = cells.filter(
      (cell, index) => !usedIndexes.includes(index) && !UNUSED_TITLE.test(normalizeTitle(cell)),
    );
    return { headerIndex, columns, ignoredColumns };
  }
  return undefined;
}

/** Without a header, only one column of numbers beside one column of text is unambiguous. */
function inferColumns(rows: string[][]): TableLayout | undefined {
  const filledRows = rows.filter((cells) => cells.filter(Boolean).length > 1);
  const indexes = [
    ...new Set(filledRows.flatMap((cells) => cells.flatMap((cell, index) => (cell ? index : [])))),
  ];
  if (indexes.length !== 2) return undefined;
  const isNumberColumn = (index: number): boolean =>
    filledRows.filter((cells) => parseCcNumber(cells[index] ?? '') !== undefined).length >=
    filledRows.length / 2;
  const cc = indexes.find(isNumberColumn);
  const name = indexes.find((index) => !isNumberColumn(index));
  if (cc === undefined || name === undefined) return undefined;
  return { headerIndex: -1, columns: { cc, name }, ignoredColumns: [] };
}

function createTable(cellRows: string[][], layout: TableLayout): CsvTable {
  const { headerIndex, columns, ignoredColumns } = layout;
  const header = cellRows[headerIndex];
  const rows = cellRows.flatMap((cells, index) => {
    if (index <= headerIndex || !cells.some(Boolean)) return [];
    return {
      rowNumber: index + 1,
      getCell: (column: Column) => cells[columns[column] ?? -1] ?? '',
      hasExtraCells: header !== undefined && cells.slice(header.length).some(Boolean),
    };
  });
  return { rows, ignoredColumns };
}

/** Throws a `UserError` when the text holds no table of CC numbers and names. */
export function readCsvTable(text: string): CsvTable {
  // A title row defeats the parser's own guess, so the delimiter is the one that yields a table.
  const candidates = DELIMITERS.map((delimiter) =>
    Papa.parse<string[]>(text.replace(/\r\n?/g, '\n'), {
      delimiter,
      newline: '\n',
      transform: (cell) => cell.replace(/\s+/g, ' ').trim(),
    }),
  );
  for (const findLayout of [findHeader, inferColumns]) {
    for (const { data, errors } of candidates) {
      const layout = findLayout(data);
      if (!layout) continue;
      if (errors[0]) {
        throw new UserError(
          `Row ${(errors[0].row ?? 0) + 1} has a stray or unclosed quotation mark.`,
        );
      }
      return createTable(data, layout);
    }
  }
  throw new UserError(
    'No CC and Name columns were found. Add a header row such as: CC, Name, Min, Max.',
  );
}
