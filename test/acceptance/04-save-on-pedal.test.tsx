import { screen } from '@testing-library/react-native';

import { advanceTime, pressButton, renderApp } from '../render-app';

async function saveToSlot5(presetId, slotName, slotLabel) {
  const app = await renderApp({ url: `/preset/${presetId}`, hasDemo: true });
  await pressButton('Save on Pedal');
  await pressButton(slotName, 'radio');
  await pressButton(`Overwrite ${slotLabel}`);
  await advanceTime(3000);
  const monitorLines = app.runtime.midiLog.getSnapshot().entries.map((entry) => entry.description);
  return { ...app, monitorLines };
}

describe('with a store CC', () => {
  it('logs the Program Change, then the parameters, then the store command', async () => {
    const { monitorLines, port } = await saveToSlot5('glass-loop', 'Slot 5', '5');
    expect(monitorLines[0]).toBe('MOOD MKII · Program 5');
    expect(monitorLines.slice(1, -1)).toContain('MOOD MKII · Time = 90');
    expect(monitorLines.at(-1)).toBe('MOOD MKII · Store in slot 5');
    expect(port.getTransmittedBytes().at(-1)).toEqual([0xb1, 111, 5]);
  });

  it('says "Sent", since the pedal does not acknowledge', async () => {
    await saveToSlot5('glass-loop', 'Slot 5', '5');
    expect(screen.getByText('Sent to MOOD MKII')).toBeOnTheScreen();
  });
});

describe('with the Strymon write', () => {
  it('logs the Program Change, then the parameters, then the acknowledged write', async () => {
    const { monitorLines } = await saveToSlot5('worn-tape-slap', /^Slot 5 · 02B/, '02B');
    const expectedLines = [
      'TimeLine · Program 5 (02B)',
      'TimeLine · Mix = 61',
      'TimeLine · Write “WORN TAPE SLAP” to 02B',
      'TimeLine · Write accepted',
      'TimeLine · Preset “WORN TAPE SLAP” (02B)',
    ];
    expect(monitorLines.filter((line) => expectedLines.includes(line))).toEqual(expectedLines);
  });

  it('says "Saved" once slot 5 holds the sound', async () => {
    const { pedals } = await saveToSlot5('worn-tape-slap', /^Slot 5 · 02B/, '02B');
    expect(pedals.timeline.getSlotValues(5).get(14)).toBe(61);
    expect(screen.getByText('Saved on TimeLine')).toBeOnTheScreen();
  });
});
