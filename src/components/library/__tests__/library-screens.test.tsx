import { act, fireEvent, screen } from '@testing-library/react-native';

import { advanceTime, pressButton, renderApp, typeText } from '@/test/render-app';

const listNames = (records) => records.map(({ name }) => name);

describe('the name sheet', () => {
  it.each([
    ['   ', 'Enter a name'],
    ['x'.repeat(81), 'Use 80 characters or fewer'],
  ])('keeps the input %j and shows its error', async (name, expectedError) => {
    await renderApp();
    await pressButton('New rig');
    await typeText('Name', name);
    await pressButton('Create rig');
    expect(screen.getByText(expectedError)).toBeOnTheScreen();
    expect(screen.getByLabelText('Name').props.value).toBe(name);
  });

  it('asks before it drops a typed name', async () => {
    await renderApp();
    await pressButton('New rig');
    await typeText('Name', 'Studio');
    await pressButton('Cancel');
    await pressButton('Keep editing');
    expect(screen.getByLabelText('Name').props.value).toBe('Studio');
  });

  it('creates one rig on a double tap', async () => {
    const { library } = await renderApp();
    await pressButton('New rig');
    await typeText('Name', 'Studio');
    const button = screen.getByRole('button', { name: 'Create rig' });
    fireEvent.press(button);
    fireEvent.press(button);
    await advanceTime();
    expect(listNames(await library.rigs.list())).toEqual(['Studio']);
  });

  it('reports a failed write and keeps the typed name', async () => {
    const { connection } = await renderApp();
    await pressButton('New rig');
    await typeText('Name', 'Studio');
    jest.spyOn(connection, 'executeSql').mockRejectedValueOnce(new Error('disk is full'));
    await pressButton('Create rig');
    expect(screen.getByText(/That didn’t work/)).toBeOnTheScreen();
    expect(screen.getByLabelText('Name').props.value).toBe('Studio');
  });

  it('hides the screen behind it from screen readers', async () => {
    await renderApp();
    await pressButton('New rig');
    expect(screen.queryByText('Create your first rig')).toBeNull();
  });
});

describe('Rig detail', () => {
  const renderRig = () => renderApp({ url: '/rig/touring-board', hasDemo: true });

  it('states the counts before a delete', async () => {
    await renderRig();
    await pressButton(/^Ch 1 ·/);
    await pressButton('Remove pedal');
    expect(screen.getByText(/also deletes 2 collections and 8 presets/)).toBeOnTheScreen();
  });

  it('warns about two pedals on one channel of one destination', async () => {
    await renderRig();
    await pressButton(/^Ch 3 ·/);
    await pressButton('Channel and timing');
    await pressButton('Channel 1', 'radio');
    await pressButton('Save');
    expect(screen.getByText('TimeLine and BigSky share channel 1')).toBeOnTheScreen();
  });

  it('replaces a rig that is deleted while it is open', async () => {
    const { library } = await renderRig();
    await act(() => library.rigs.delete('touring-board'));
    await advanceTime();
    expect(screen.getByText('This rig is gone')).toBeOnTheScreen();
  });
});

describe('Collection detail', () => {
  const renderCollection = () => renderApp({ url: '/collection/stage-rooms', hasDemo: true });

  it('reorders through an accessibility action', async () => {
    const { library } = await renderCollection();
    fireEvent(screen.getByLabelText('Reorder Wide Hall'), 'accessibilityAction', {
      nativeEvent: { actionName: 'moveDown' },
    });
    await advanceTime();
    expect(listNames(await library.presets.listByCollection('stage-rooms'))).toEqual([
      'Tight Plate',
      'Wide Hall',
      'Cathedral Shimmer',
    ]);
  });

  it('filters by tag', async () => {
    await renderCollection();
    await typeText('Search name, notes or tag', 'AMBIENT');
    expect(
      screen.getAllByLabelText(/^Options for/).map(({ props }) => props.accessibilityLabel),
    ).toEqual(['Options for Cathedral Shimmer']);
  });

  it('assigns an empty state slot', async () => {
    await renderCollection();
    await pressButton('Assign C');
    await pressButton('Cathedral Shimmer');
    expect(screen.getByRole('button', { name: 'C: Cathedral Shimmer' })).toBeOnTheScreen();
  });

  it('lists a duplicate with its parent', async () => {
    await renderCollection();
    await pressButton('Options for Wide Hall');
    await pressButton('Duplicate');
    expect(screen.getByText('Hall · #chorus · from Wide Hall')).toBeOnTheScreen();
  });

  it('names the songs that use a preset before deleting it', async () => {
    await renderCollection();
    await pressButton('Options for Wide Hall');
    await pressButton('Delete preset');
    expect(
      screen.getByText(/^“Low Tide”, “Paper Moon Motel”, “Harbor Lights” and 4 other songs will/),
    ).toBeOnTheScreen();
  });

  it('moves a preset to another collection of its pedal', async () => {
    const { library } = await renderApp({ url: '/collection/tracking-delays', hasDemo: true });
    await pressButton('Options for Radio Ghost');
    await pressButton('Move to another collection');
    await pressButton('Sunday Set');
    expect((await library.presets.get('radio-ghost')).collectionId).toBe('sunday-set');
  });
});
