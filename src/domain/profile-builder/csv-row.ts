import type { ParamOption, ParamRole, ParamType, ProfileParam } from '../profiles/param-schema';
import { type CsvRow, parseCcNumber } from './csv-table';
import { MAX_LABEL_LENGTH } from './form-fields';
import { isTriggerName } from './guess-role';

/** What one row says about a control. */
export interface RowFacts {
  name: string;
  section: string;
  cc: number;
  min: number;
  max: number;
  defaultValue: number | undefined;
  isCentered: boolean;
  options: ParamOption[];
}

type Range = Pick<RowFacts, 'min' | 'max' | 'defaultValue'>;

const FULL_RANGE: Range = { min: 0, max: 127, defaultValue: undefined };
const RANGE_PATTERN = /^(\d+) ?(?:[-–~]|\.\.+|to) ?(\d+)$/;
const OPTION_PATTERN = /^(\d+)(?: ?[-–] ?(\d+))? ?[:=] ?(.+)$/;

export function shortenLabel(text: string): string {
  return text.length <= MAX_LABEL_LENGTH
    ? text
    : `${text.slice(0, MAX_LABEL_LENGTH - 1).trimEnd()}…`;
}

function describeMissingCc(row: CsvRow): string {
  if (row.getCell('nrpnMsb') || row.getCell('nrpnLsb')) return 'NRPN only, it has no CC number';
  return row.getCell('fineCc') ? 'It has only the fine CC of a pair' : 'No CC number';
}

/** Returns the reason when the range cannot be used. */
function readRange(row: CsvRow): Range | string {
  const rangeText = row.getCell('range');
  const match = RANGE_PATTERN.exec(rangeText || row.getCell('values'));
  if (rangeText && !match) return `“${shortenLabel(rangeText)}” is not a range such as 0-127`;

  const texts = [
    row.getCell('min') || (match?.[1] ?? '0'),
    row.getCell('max') || (match?.[2] ?? '127'),
    row.getCell('defaultValue'),
  ];
  const invalidText = texts.find((text) => text !== '' && parseCcNumber(text) === undefined);
  if (invalidText) return `“${shortenLabel(invalidText)}” is not a whole number from 0 to 127`;

  const [min = 0, max = 127, defaultValue] = texts.map(parseCcNumber);
  if (min > max) return `The range ${min} to ${max} is reversed`;
  if (max <= 127) return { min, max, defaultValue };
  // The coarse CC of a 14-bit pair spans the whole range.
  return row.getCell('fineCc') ? FULL_RANGE : `A CC can’t carry values up to ${max}`;
}

/** Reads "0: Off; 1: On" and "0-63: Off; 64-127: On". Anything else is a continuous control. */
function readOptions(text: string, { min, max }: Range): ParamOption[] {
  const options: ParamOption[] = [];
  for (const entry of text.split(/[;,] ?(?=\d+(?: ?[-–~] ?\d+)? ?[:=])/)) {
    const [, firstText, lastText = firstText, label] = OPTION_PATTERN.exec(entry) ?? [];
    const [first, last] = [Number(firstText), Number(lastText)];
    const isInRange = min <= first && first <= last && last <= max;
    if (!label || !isInRange || options.some(({ value }) => value === first)) return [];
    const band = first < last ? { band: [first, last] satisfies [number, number] } : {};
    options.push({ label: shortenLabel(label), value: first, ...band });
  }
  return options;
}

/** Returns the reason, worded for the user, when the row cannot become a control. */
export function readRowFacts(row: CsvRow): RowFacts | string {
  if (row.hasExtraCells) return 'It has more cells than the header';
  const ccText = row.getCell('cc');
  if (ccText === '') return describeMissingCc(row);
  const cc = parseCcNumber(ccText);
  if (cc === undefined || cc > 127) return `“${shortenLabel(ccText)}” is not a CC from 0 to 127`;
  const name = row.getCell('name');
  if (name === '') return `CC ${cc} has no name`;

  const range = readRange(row);
  if (typeof range === 'string') return range;
  return {
    name,
    section: row.getCell('section'),
    cc,
    ...range,
    isCentered: row.getCell('orientation').toLowerCase() === 'centered',
    options: range === FULL_RANGE ? [] : readOptions(row.getCell('values'), range),
  };
}

function chooseType({ name, options }: RowFacts, role: ParamRole): ParamType {
  if (role === 'destructive') return 'button';
  if (options.length > 2) return 'selector';
  if (options.length === 2) return 'toggle';
  return isTriggerName(name) ? 'button' : 'knob';
}

export function createParam(facts: RowFacts, key: string, role: ParamRole): ProfileParam {
  const { cc, min, max } = facts;
  const type = chooseType(facts, role);
  const label = shortenLabel(facts.name);
  const section = shortenLabel(facts.section) || undefined;
  const param = { key, label, type, role, cc, min, max, section, options: [], variants: [] };
  if (type === 'button') {
    const [option, ...otherOptions] = facts.options;
    return { ...param, pressValue: otherOptions.length === 0 ? option?.value : undefined };
  }

  const { options, defaultValue = NaN } = facts;
  if (type === 'knob') {
    const midpoint = Math.ceil((min + max) / 2);
    return {
      ...param,
      center: facts.isCentered ? midpoint : undefined,
      defaultValue: defaultValue >= min && defaultValue <= max ? defaultValue : midpoint,
    };
  }
  const defaultOption = options.find(
    ({ value, band }) => defaultValue >= value && defaultValue <= (band?.[1] ?? value),
  );
  return { ...param, options, defaultValue: (defaultOption ?? options[0])?.value };
}
