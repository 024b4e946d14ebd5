import * as fc from 'fast-check';

import { profileSchema } from '@/src/domain/profiles/profile-schema';
import { UserError } from '@/src/domain/user-error';

import { importCsv } from '../csv-import';
import { guessRole } from '../guess-role';
import { createKeyFactory } from './draft-fixtures';

const GUIDE_HEADER =
  'manufacturer,device,section,parameter_name,cc_msb,cc_lsb,cc_min_value,cc_max_value,cc_default_value,nrpn_msb,nrpn_lsb,orientation,usage';

const importText = (text) => importCsv(text, createKeyFactory());
const importGuideRows = (...rows) => importText([GUIDE_HEADER, ...rows].join('\n'));

describe('table forms', () => {
  test.each([
    ['commas', 'CC,Name\n14,Mix\n15,Time'],
    ['semicolons', 'CC;Name\n14;Mix\n15;Time'],
    ['tabs', 'CC\tName\n14\tMix\n15\tTime'],
    ['a BOM and CRLF', '\ufeffCC,Name\r\n14,Mix\r\n15,Time\r\n'],
    ['swapped columns in another case', 'PARAMETER, cc #\nMix, 14\nTime, 15'],
    ['a title row and empty rows', 'Echo, my chart\n;\nCC;Name\n\n14;Mix\n;\n15;Time'],
    ['prefixed numbers', 'CC,Name\nCC 14,Mix\ncc#015,Time'],
    ['fullwidth digits', 'CC,Name\n１４,Mix\n15.0,Time'],
    ['no header', 'Mix;14\nTime;15'],
  ])('reads %s', (_, text) => {
    expect(importText(text)).toMatchObject({
      draft: {
        params: [
          { cc: 14, label: 'Mix' },
          { cc: 15, label: 'Time' },
        ],
      },
      skippedRows: [],
    });
  });

  test.each(['CC,Name,Min,Max\n14,Mix,10,20', 'CC,Name,Range\n14,Mix,10–20'])(
    'reads the range of %j',
    (text) => {
      expect(importText(text).draft.params).toMatchObject([{ min: 10, max: 20, defaultValue: 15 }]);
    },
  );

  test('lists a column that it does not know', () => {
    expect(importText('CC,Name,Lowest\n14,Mix,5').ignoredColumns).toEqual(['Lowest']);
  });
});

describe('MIDI Guide columns', () => {
  test('supply the maker, model, section and default', () => {
    expect(
      importGuideRows('Acme,Echo,Knobs,Mix,14,,0,100,30,,,0-based,0~100: Wet').draft,
    ).toMatchObject({
      maker: 'Acme',
      model: 'Echo',
      params: [{ type: 'knob', section: 'Knobs', max: 100, defaultValue: 30, options: [] }],
    });
  });

  test('turn usage bands into options', () => {
    const [param] = importGuideRows('A,B,,Sync,14,,0,127,100,,,,0-63: Off; 64-127: On').draft
      .params;

    expect(param).toMatchObject({
      type: 'toggle',
      defaultValue: 64,
      options: [
        { label: 'Off', value: 0, band: [0, 63] },
        { label: 'On', value: 64, band: [64, 127] },
      ],
    });
  });

  test('use the coarse CC of a 14-bit pair', () => {
    expect(importGuideRows('A,B,,Cutoff,19,51,0,16383,,,,,').draft.params).toMatchObject([
      { cc: 19, min: 0, max: 127 },
    ]);
  });

  test('list an NRPN-only row', () => {
    const result = importGuideRows('A,B,,Mix,14,,,,,,,,', 'A,B,,Drift,,,,,,3,68,,');

    expect(result).toMatchObject({
      draft: { hasNrpnOnlyParams: true },
      skippedRows: [{ rowNumber: 3, name: 'Drift', reason: 'NRPN only, it has no CC number' }],
    });
  });
});

describe('unusable rows', () => {
  test.each([
    ['200,Depth,,', '“200” is not a CC from 0 to 127'],
    ['-1,Depth,,', '“-1” is not a CC from 0 to 127'],
    ['14,Depth,,', 'CC 14 is also used by Mix'],
    ['20,,,', 'CC 20 has no name'],
    ['20,Depth,90,10', 'The range 90 to 10 is reversed'],
    ['20,Depth,0,255', 'A CC can’t carry values up to 255'],
    ['20,Depth,low,10', '“low” is not a whole number from 0 to 127'],
    ['20,Depth, left,0,10', 'It has more cells than the header'],
  ])('lists %j', (row, reason) => {
    expect(importText(`CC,Name,Min,Max\n14,Mix,,\n\n${row}`).skippedRows).toMatchObject([
      { rowNumber: 4, reason },
    ]);
  });

  test('gives a shared CC to its destructive row', () => {
    expect(importText('CC,Name\n14,Mix\n14,Erase').draft.params).toMatchObject([
      { label: 'Erase', role: 'destructive' },
    ]);
  });
});

describe('refusals', () => {
  test.each([
    ['CC,Name\n14,Mix\n15,"Time\n16,Tone', 'Row 3 has a stray or unclosed quotation mark.'],
    ['CC,Name\n', 'The file has a header but no rows.'],
    ['CC,Name\n300,Mix', 'No row can be used. Row 2: “300” is not a CC from 0 to 127.'],
    ['Mix,14,0,127', 'No CC and Name columns were found.'],
  ])('refuses %j', (text, message) => {
    expect(() => importText(text)).toThrow(message);
  });

  test('any table yields a valid draft or a UserError', () => {
    const cell = fc.oneof(
      fc.nat(140).map(String),
      fc.string(),
      fc.constantFrom('', 'Tap', 'Reset', '0: A; 5-9: B', '1: A; 2: B; 3: C'),
    );
    const rows = fc.array(fc.array(cell, { maxLength: 6 }).map((cells) => cells.join(',')));
    const getError = (lines) => {
      try {
        const { draft } = importText(['CC,Name,Values,Min,Max,Default', ...lines].join('\n'));
        return profileSchema.safeParse({ ...draft, maker: 'A', model: 'B' }).error;
      } catch (error) {
        return error instanceof UserError ? undefined : error;
      }
    };

    fc.assert(
      fc.property(rows, (lines) => getError(lines) === undefined),
      { seed: 5, numRuns: 500 },
    );
  });
});

describe('guessRole', () => {
  test.each([
    ['Factory Reset', 'destructive'],
    ['loop_erase', 'destructive'],
    ['Preset Save', 'destructive'],
    ['AmpReset', 'destructive'],
    ['TapTempo', 'action'],
    ['REMOTETAP', 'action'],
    ['Expression', 'action'],
    ['Bank MSB', 'action'],
    ['MIDI Clock', 'global'],
    ['Preset Level', 'state'],
    ['Tape Age', 'state'],
  ])('maps "%s" to %s', (name, expectedRole) => {
    expect(guessRole(name, 20)).toBe(expectedRole);
  });

  test('never maps a channel mode CC to state', () => {
    expect(guessRole('Mix', 123)).toBe('action');
  });
});
