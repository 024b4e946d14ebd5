import { fireEvent, screen } from '@testing-library/react-native';

import { createDevice } from '@/test/create-device';
import {
  advanceTime,
  goBack,
  navigateTo,
  pressButton,
  renderApp,
  typeText,
} from '@/test/render-app';

const DAY_MS = 24 * 60 * 60 * 1000;

async function openMoodCopy(device = null) {
  const app = await renderApp({ device, hasDemo: true });
  await navigateTo('/profile-builder?copyId=chase-bliss-mood-mkii');
  app.port.clearTransmissions();
  return app;
}

async function startButtonControl(label, cc) {
  await pressButton('Add control');
  await typeText('Label', label);
  await typeText('CC number', cc);
  await pressButton('Button', 'radio');
}

test('a pedal that switches to a saved copy keeps its presets', async () => {
  const { library } = await openMoodCopy();
  const preset = await library.presets.get('glass-loop');

  await pressButton('Save');
  await pressButton(/^Switch the pedal/);

  const [copy] = await library.profiles.list();
  expect(await library.pedals.get('mood')).toMatchObject({ profileId: copy.id });
  expect(await library.presets.get('glass-loop')).toEqual(preset);
});

test('going back with changes keeps the draft until the user discards it', async () => {
  await openMoodCopy();
  await typeText('Model', 'My MOOD');

  await goBack();
  await pressButton('Keep editing');

  expect(screen.getByLabelText('Model')).toHaveDisplayValue('My MOOD');
});

describe('after an app kill', () => {
  let device;
  beforeEach(async () => {
    ({ device } = await openMoodCopy());
    await typeText('Model', 'My MOOD');
  });

  test('unsaved changes are restored', async () => {
    await openMoodCopy(device);
    expect(screen.getByLabelText('Model')).toHaveDisplayValue('My MOOD');
  });

  test('discarded changes are not restored', async () => {
    await goBack();
    await pressButton('Discard changes');
    await openMoodCopy(device);
    expect(screen.getByLabelText('Model')).toHaveDisplayValue('MOOD MKII');
  });

  test('saved changes are not restored into the next copy', async () => {
    await pressButton('Save');
    await pressButton('Done');
    await openMoodCopy(device);
    expect(screen.getByLabelText('Model')).toHaveDisplayValue('MOOD MKII');
  });
});

test('Try sends a destructive CC only after a confirmation', async () => {
  const { port } = await openMoodCopy();
  await startButtonControl('Probe', '56');

  await pressButton('Probe');
  expect(port.getTransmittedBytes()).toEqual([]);

  await pressButton('Send CC 56');
  expect(port.getTransmittedBytes()).toEqual([[0xb1, 56, 127]]);
});

test('Try sends nothing for a copy of a locked profile', async () => {
  const device = await createDevice({ hasDemo: true });
  await renderApp({ device });
  device.services.clock.offsetMs = 15 * DAY_MS;
  const { port } = await openMoodCopy(device);
  await startButtonControl('Probe', '5');

  await pressButton('Probe');

  expect(screen.getByText('Not sent. MOOD MKII is locked')).toBeOnTheScreen();
  expect(port.getTransmittedBytes()).toEqual([]);
});

test('a double tap on Save creates one profile', async () => {
  const { library } = await openMoodCopy();

  const saveButton = screen.getByRole('button', { name: 'Save' });
  fireEvent.press(saveButton);
  fireEvent.press(saveButton);
  await advanceTime();

  expect(await library.profiles.list()).toHaveLength(1);
});

test('an edit replaces the custom profile under its id', async () => {
  const { library } = await openMoodCopy();
  await pressButton('Save');
  await pressButton('Done');
  const [{ id }] = await library.profiles.list();

  await pressButton('Edit');
  await typeText('Model', 'My MOOD');
  await pressButton('Save');

  expect(await library.profiles.list()).toMatchObject([
    { id, profile: { model: 'My MOOD', version: 2 } },
  ]);
});

test('an exported copy names the profile whose lock it keeps', async () => {
  const { services } = await openMoodCopy();
  await pressButton('Save');
  await pressButton('Done');

  await pressButton('Profile actions');
  await pressButton('Export as a file');

  expect(JSON.parse(services.files.sharedFiles[0].content)).toMatchObject({
    builtIn: false,
    sourceProfileId: 'chase-bliss-mood-mkii',
  });
});
