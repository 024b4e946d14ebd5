import { act, fireEvent, screen } from '@testing-library/react-native';

import { dragControl } from '@/test/drag-control';
import { advanceTime, pressButton, renderApp } from '@/test/render-app';

async function openEditor(presetId = 'worn-tape-slap') {
  const app = await renderApp({ url: `/preset/${presetId}`, hasDemo: true });
  app.port.clearTransmissions();
  return app;
}

async function startAudition() {
  const app = await openEditor();
  await pressButton('Audition', 'switch');
  app.port.clearTransmissions();
  return app;
}

async function scrollTo(y) {
  fireEvent.scroll(screen.getByTestId('editor-sections'), {
    nativeEvent: {
      contentOffset: { y },
      contentSize: { height: 2400 },
      layoutMeasurement: { height: 600 },
    },
  });
  await advanceTime();
}

describe('state parameters', () => {
  test('an edit sends nothing while Audition is off', async () => {
    const { port } = await openEditor();
    await dragControl('mix', 50);
    await advanceTime();
    expect(port.getTransmittedBytes()).toEqual([]);
  });

  test('a drag under Audition coalesces its values and sends the last one', async () => {
    const { port } = await startAudition();
    await dragControl('mix', 10, 20, 30, 200);
    await advanceTime();
    expect(port.getTransmittedBytes()).toEqual([
      [0xb0, 14, 67],
      [0xb0, 14, 127],
    ]);
  });

  test('a category change under Audition sends the selector, then the category values', async () => {
    const { port } = await startAudition();
    fireEvent.press(screen.getByText('Digital'));
    await advanceTime(2000);
    expect(port.getTransmittedBytes().map(([, cc]) => cc)).toEqual([19, 38, 47, 56]);
  });

  test('undo under Audition sends the restored value', async () => {
    const { port } = await startAudition();
    await dragControl('mix', 200);
    await pressButton('Undo edit');
    expect(port.getTransmittedBytes().at(-1)).toEqual([0xb0, 14, 61]);
  });

  test('an incoming CC moves its control without output, even under Audition', async () => {
    const { port } = await startAudition();
    act(() => port.receive('widi-jack', [0xb0, 14, 99]));
    await advanceTime(1000);
    expect(screen.getByRole('adjustable', { name: 'Mix' })).toHaveAccessibilityValue({
      text: '99',
    });
    expect(port.getTransmittedBytes()).toEqual([]);
  });
});

describe('other roles', () => {
  test('a global control sends at once and is not saved', async () => {
    const { port, library } = await openEditor();
    await dragControl('looperLevel', -200);
    await pressButton('Save');
    expect(port.getTransmittedBytes()).toEqual([[0xb0, 98, 0]]);
    expect((await library.presets.get('worn-tape-slap')).values).not.toHaveProperty('looperLevel');
  });

  test('a destructive button sends only after its confirmation', async () => {
    const { port } = await openEditor('glass-loop');
    await scrollTo(1400);
    await pressButton('Factory Reset');
    expect(port.getTransmittedBytes()).toEqual([]);
    await pressButton('Send Factory Reset');
    expect(port.getTransmittedBytes()).toEqual([[0xb1, 56, 1]]);
  });
});

describe('Send', () => {
  test('reports a disconnected pedal', async () => {
    const { port } = await openEditor();
    act(() => port.unplug('widi-jack'));
    await pressButton('Send');
    expect(screen.getByText('Not sent. TimeLine is not connected')).toBeOnTheScreen();
  });

  test('transmits only the recall of a slot-only preset', async () => {
    const { port, library } = await openEditor();
    await act(() => library.presets.update('worn-tape-slap', { values: {} }));
    await advanceTime();
    await pressButton('Send');
    expect(port.getTransmittedBytes()).toEqual([
      [0xb0, 0, 0],
      [0xc0, 5],
    ]);
  });
});

describe('Send of a preset with a dump', () => {
  async function readDump() {
    const app = await openEditor();
    await pressButton('Read from Pedal');
    await advanceTime();
    app.port.clearTransmissions();
    return app;
  }

  async function addSecondTimeLine(library) {
    await act(() =>
      library.pedals.create(
        { rigId: 'touring-board', profileId: 'strymon-timeline', midiChannel: 9, transport: 'ble' },
        { id: 'widi-jack', name: 'WIDI Jack', transport: 'ble' },
      ),
    );
    await advanceTime();
  }

  async function pressSend() {
    await pressButton('Send');
    await advanceTime();
  }

  test('transmits the dump before the CCs', async () => {
    const { port } = await readDump();
    await pressSend();
    const lengths = port.getTransmittedBytes().map((bytes) => bytes.length);
    expect([lengths[0], lengths.at(-1)]).toEqual([650, 3]);
  });

  test('transmits no SysEx when two pedals of one model share the destination', async () => {
    const { port, library } = await readDump();
    await addSecondTimeLine(library);
    await pressSend();
    expect(new Set(port.getTransmittedBytes().map(([status]) => status))).toEqual(new Set([0xb0]));
  });

  test('states why the dump was omitted', async () => {
    const { library } = await readDump();
    await addSecondTimeLine(library);
    await pressSend();
    expect(screen.getByText(/another TimeLine shares this connection/)).toBeOnTheScreen();
  });
});
