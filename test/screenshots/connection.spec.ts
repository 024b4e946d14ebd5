import { expect, test } from '@playwright/test';

import { getControl, openApp } from '../e2e/browser';
import { captureScreen } from './capture';

const PEER_ID = 'network:192.168.1.20:5004';
const TIMELINE_REPLY = [...Buffer.from('F07E000602000155120001003B313234F7', 'hex')];

/** Calls a method of the dev entry's FakeMidiPort. */
function callPort(page, method, ...args) {
  return page.evaluate(
    ([name, values]) => devEnvironment.pedalboard.port[name](...values),
    [method, args],
  );
}

async function captureWithText(page, text, name) {
  await expect(page.getByText(text).last()).toBeVisible();
  await captureScreen(page, name);
}

test.beforeEach(async ({ page }) => {
  await openApp(page, '/rig/touring-board');
  await getControl(page, /^TimeLine connection/).tap();
});

test('link states', async ({ page }) => {
  await captureWithText(page, /^Connected/, 'connection-connected');

  await callPort(page, 'setLinkState', 'network', 'permission-denied');
  await callPort(page, 'setLinkState', 'ble', 'powered-off');
  await captureWithText(page, 'Bluetooth is off', 'connection-blocked');
  await callPort(page, 'setLinkState', 'network', 'available');
  await callPort(page, 'setLinkState', 'ble', 'permission-denied');
  await captureWithText(page, 'Bluetooth access is off', 'connection-denied');
  await callPort(page, 'setLinkState', 'ble', 'available');

  await callPort(page, 'setConnectDelay', 5000);
  await callPort(page, 'addDestination', {
    id: 'usb',
    name: 'USB MIDI '.repeat(9),
    transport: 'usb',
  });
  await getControl(page, /^USB MIDI/, 'radio').tap();
  await captureWithText(page, 'Connecting…', 'connection-connecting');

  for (const id of ['usb', 'widi-jack', 'widi-master', 'dream-usb', 'studio-mac']) {
    await callPort(page, 'unplug', id);
  }
  await captureWithText(page, /^Not found/, 'connection-failed');

  await getControl(page, 'Disconnect').tap();
  await getControl(page, 'Find devices').tap();
  await getControl(page, 'Stop').tap();
  await getControl(page, 'Pair a device').tap();
  await captureWithText(page, /^Looking for/, 'connection-scanning');
});

test('manual peer and connection test', async ({ page }) => {
  await getControl(page, 'Add by address').tap();
  await getControl(page, 'Address', 'textbox').fill('192.168.1');
  await getControl(page, /^Connect$/).tap();
  await captureWithText(page, /^Enter an address/, 'connection-address');
  await getControl(page, 'Address', 'textbox').fill('192.168.1.20');
  await getControl(page, /^Connect$/).tap();
  await expect(getControl(page, /192.168.1.20.*Connected/, 'radio')).toBeVisible();

  await getControl(page, 'Test connection').tap();
  await captureWithText(page, 'Sent, with no answer', 'connection-test-silent');

  await callPort(page, 'setEcho', PEER_ID, true);
  await page.evaluate((reply) => {
    const { port } = devEnvironment.pedalboard;
    port.onTransmit((destinationId) => port.receive(destinationId, reply));
  }, TIMELINE_REPLY);
  await getControl(page, 'Test again').tap();
  await captureWithText(page, 'Strymon TimeLine', 'connection-test-answered');
});
