import { act, fireEvent, screen } from '@testing-library/react-native';

import * as controlHooks from '@/src/components/controls/views/use-control';
import * as layoutHooks from '@/src/hooks/editor/use-editor-layout';
import { createDevice } from '@/test/create-device';
import { dragControl, startDrag } from '@/test/drag-control';
import { advanceTime, pressButton, renderApp, typeText } from '@/test/render-app';

const PRESET_ID = 'worn-tape-slap';
const url = `/preset/${PRESET_ID}`;

const openEditor = () => renderApp({ url, hasDemo: true });
const getMixText = () => screen.getByRole('adjustable', { name: 'Mix' }).props['aria-valuetext'];

afterEach(() => jest.restoreAllMocks());

describe('a drag', () => {
  test('re-renders only its own control', async () => {
    await openEditor();
    const drag = await startDrag('mix');
    const useControl = jest.spyOn(controlHooks, 'useControl');
    const useEditorLayout = jest.spyOn(layoutHooks, 'useEditorLayout');

    await drag.moveTo(20);
    await drag.moveTo(40);

    expect(useControl.mock.calls.map(([{ cell }]) => cell.param.key)).toEqual(['mix', 'mix']);
    expect(useEditorLayout).not.toHaveBeenCalled();
  });

  test('writes to the database only after it ends', async () => {
    const { connection, library } = await openEditor();
    const drag = await startDrag('mix');
    const executeSql = jest.spyOn(connection, 'executeSql');

    await drag.moveTo(200);
    await advanceTime(5000);
    expect(executeSql).not.toHaveBeenCalled();

    await drag.release();
    expect(await library.drafts.listPresetIds()).toEqual([PRESET_ID]);
  });
});

describe('an unsaved edit', () => {
  test('survives an app kill', async () => {
    const { device } = await openEditor();
    await dragControl('mix', 200);
    await renderApp({ url, device });
    expect(getMixText()).toBe('127');
  });

  test('survives a switch to B and back', async () => {
    await openEditor();
    await dragControl('mix', 200);
    await pressButton('Compare B', 'radio');
    expect(getMixText()).toBe('78');
    await pressButton('Compare A', 'radio');
    expect(getMixText()).toBe('127');
  });

  test('is deleted by Discard changes', async () => {
    const { library } = await openEditor();
    await dragControl('mix', 200);
    await pressButton('Preset menu');
    await pressButton('Discard changes');
    expect(getMixText()).toBe('61');
    expect(await library.drafts.listPresetIds()).toEqual([]);
  });

  test('is kept when Save fails', async () => {
    const { library } = await openEditor();
    await dragControl('mix', 200);
    jest.spyOn(library.presets, 'save').mockRejectedValue(new Error('disk full'));
    await pressButton('Save');
    expect(screen.getByText(/That didn’t work/)).toBeOnTheScreen();
    expect(getMixText()).toBe('127');
  });

  test('stays on screen after a change to the saved preset, until the user chooses', async () => {
    const { library } = await openEditor();
    await dragControl('mix', 200);
    await act(() => library.presets.update(PRESET_ID, { values: { type: 0, mix: 5 } }));
    await advanceTime();
    expect(getMixText()).toBe('127');
    await pressButton('Use newer');
    expect(getMixText()).toBe('5');
  });
});

describe('invalid input', () => {
  test('an out-of-range typed value shows an error and stays in the field', async () => {
    await openEditor();
    fireEvent.press(screen.getByTestId('open-mix'));
    await advanceTime();
    await typeText('Exact value', '300');
    await pressButton('Set');
    expect(screen.getByText('Enter a whole number from 0 to 127.')).toBeOnTheScreen();
    expect(screen.getByLabelText('Exact value')).toHaveDisplayValue('300');
  });

  test('an over-long name shows an error and stays in the field', async () => {
    await openEditor();
    await pressButton('Edit details');
    await typeText('Name', 'x'.repeat(81));
    await pressButton('Apply');
    expect(screen.getByText('Use 80 characters or fewer')).toBeOnTheScreen();
    expect(screen.getByLabelText('Name')).toHaveDisplayValue('x'.repeat(81));
  });
});

test('Save stores edited tags and a cleared pedalSlot', async () => {
  const { library } = await openEditor();
  await pressButton('Edit details');
  await typeText('Tags', 'solo, ,warm, solo');
  await pressButton(/Pedal slot/);
  await pressButton('Clear slot');
  await pressButton('Apply');
  await pressButton('Save');
  expect(await library.presets.get(PRESET_ID)).toMatchObject({
    tags: ['solo', 'warm'],
    pedalSlot: null,
  });
});

test('an empty state slot takes a duplicate with the unsaved values', async () => {
  const { library } = await openEditor();
  await dragControl('mix', 200);
  await pressButton('Compare C, empty', 'radio');
  await pressButton('Put a copy in C');
  const { slotC } = await library.collections.get('sunday-set');
  expect(await library.presets.get(slotC)).toMatchObject({
    parentPresetId: PRESET_ID,
    values: { mix: 127 },
  });
});

test('lineage lists a parameter that differs from the parent', async () => {
  await openEditor();
  expect(screen.getByLabelText('Mix, from 54 to 61')).toBeOnTheScreen();
});

test('a panel far below the viewport is not mounted', async () => {
  await renderApp({ url: '/preset/glass-loop', hasDemo: true });
  expect(screen.queryByRole('button', { name: 'Factory Reset' })).toBeNull();
});

test('a preset of an unknown profile shows the missing-profile state', async () => {
  const device = await createDevice({ hasDemo: true });
  await device.connection.executeSql("update pedals set profile_id = 'unknown'", []);
  await renderApp({ url, device });
  expect(screen.getByText('This pedal’s profile is missing')).toBeOnTheScreen();
});

test('a deleted preset shows the deleted-record state', async () => {
  await renderApp({ url: '/preset/unknown', hasDemo: true });
  expect(screen.getByText('This preset is gone')).toBeOnTheScreen();
});
