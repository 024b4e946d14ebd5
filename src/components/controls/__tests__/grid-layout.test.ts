import { paramSchema } from '@/src/domain/profiles/param-schema';

import { layoutFaceplate } from '../faceplate-layout';
import { layoutGrid } from '../grid-layout';

const PHONE = { width: 358, fontScale: 1 };
const options = [
  { label: 'Off', value: 0 },
  { label: 'On', value: 127 },
];

const createParams = (count: number, fields = {}) =>
  Array.from({ length: count }, (_, cc) =>
    paramSchema.parse({ key: `p${cc}`, label: 'Mix', type: 'knob', role: 'state', cc, ...fields }),
  );

test('splits a grid into panels of at most 32 knobs on a phone', () => {
  expect(layoutGrid(createParams(70), PHONE).map(({ cells }) => cells.length)).toEqual([32, 32, 6]);
});

test('groups DIP switches in banks of 8', () => {
  const [layout] = layoutGrid(createParams(16, { type: 'dipBank', options }), PHONE);
  expect(layout?.dipBanks).toHaveLength(2);
});

test('keeps DIP switches at least 44 pt wide on a 360 pt screen', () => {
  const params = createParams(8, { type: 'dipBank', options });
  const [layout] = layoutGrid(params, { width: 328, fontScale: 1 });
  expect(layout?.cells[0]?.width).toBeGreaterThanOrEqual(44);
});

test.each([
  [358, 2],
  [760, 1],
])('a faceplate of width %d lays out knob rows of 3 and 4 in %d rows', (width, rowCount) => {
  const params = createParams(7);
  const { cells } = layoutFaceplate([params.slice(0, 3), params.slice(3)], { width, fontScale: 1 });
  expect(new Set(cells.map(({ y }) => y)).size).toBe(rowCount);
});

const getRowLengths = (cells: { y: number }[]) =>
  [...new Set(cells.map(({ y }) => y))].map((rowY) => cells.filter(({ y }) => y === rowY).length);

test.each([
  ['knob', 5, [3, 2]],
  ['knob', 6, [4, 2]],
  ['button', 4, [2, 2]],
])('a grid of type %s with %d controls has row lengths %j', (type, count, expected) => {
  const [layout] = layoutGrid(createParams(count, { type }), PHONE);
  expect(getRowLengths(layout!.cells)).toEqual(expected);
});

test('a long label in one DIP bank wraps every bank of the section', () => {
  const params = createParams(16, { type: 'dipBank', options });
  params[0]!.label = 'Drop Bypass';
  const [layout] = layoutGrid(params, PHONE);
  expect(getRowLengths(layout!.cells)).toEqual([4, 4, 4, 4]);
});

test('a faceplate merges two rows of 3 faders on a phone', () => {
  const params = createParams(6, { type: 'fader' });
  const { cells } = layoutFaceplate([params.slice(0, 3), params.slice(3)], PHONE);
  expect(getRowLengths(cells)).toEqual([6]);
});
