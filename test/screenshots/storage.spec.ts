import { readFileSync } from 'node:fs';

import { test } from '@playwright/test';

import { getControl, openApp } from '../e2e/browser';
import { captureScreen } from './capture';

async function chooseFile(page, name, text) {
  const chooser = page.waitForEvent('filechooser');
  await getControl(page, 'Choose a backup file').tap();
  await (await chooser).setFiles({ name, mimeType: 'application/json', buffer: Buffer.from(text) });
}

async function exportLibrary(page) {
  const download = page.waitForEvent('download');
  await getControl(page, 'Export library').tap();
  return readFileSync(await (await download).path(), 'utf8');
}

/** Writes `changes` to the simulated iCloud as edits of another device that saw none of ours. */
async function editOnTablet(page, changesByRecordName) {
  await page.waitForFunction(
    (names) =>
      names.every((name) =>
        devEnvironment.syncStore.account
          .listRecords()
          .some(({ recordName }) => recordName === name),
      ),
    Object.keys(changesByRecordName),
  );
  await page.evaluate((changesByName) => {
    const { syncStore } = devEnvironment;
    const version = { updatedAt: Date.now(), updatedBy: 'tablet', versionVector: {} };
    for (const record of syncStore.account.listRecords()) {
      const changes = changesByName[record.recordName];
      const payload = JSON.stringify({ ...JSON.parse(record.payload), ...version, ...changes });
      if (changes) syncStore.account.putRecord({ ...record, payload });
    }
    // The account event starts a sync.
    syncStore.setSignedIn(true);
  }, changesByRecordName);
}

test('backup', async ({ page }) => {
  await openApp(page, '/backup');
  const text = await exportLibrary(page);
  await captureScreen(page, 'backup');

  await chooseFile(page, 'Stompbook Library.json', text.slice(0, 2000));
  await page.getByText('This backup is cut short').waitFor();
  await captureScreen(page, 'backup-refused');

  await chooseFile(page, 'Stompbook Library.json', text);
  await page.getByText('Nothing to import').waitFor();
  await captureScreen(page, 'backup-nothing-to-import');
  await getControl(page, 'Done').tap();

  const editedText = text
    .replaceAll('glass-loop', 'glass-loop-2')
    .replace(/("id":"wide-hall".*?"updatedAt":)1/, '$12')
    .replace(/("id":"worn-tape-slap".*?"updatedAt":)1(.*?"notes":")/, '$1$2Old ');
  await chooseFile(page, 'Stompbook Library.json', editedText);
  await getControl(page, 'Import').waitFor();
  await captureScreen(page, 'backup-preview');
});

test('backup of an empty library', async ({ page }) => {
  await openApp(page, '/backup', 'fresh');
  await getControl(page, 'Export library').waitFor();
  await captureScreen(page, 'backup-empty');
});

test('recently deleted', async ({ page }) => {
  await openApp(page, '/recently-deleted');
  await page.getByText('Nothing to restore').waitFor();
  await captureScreen(page, 'recently-deleted-empty');

  await editOnTablet(page, {
    'preset.worn-tape-slap': { notes: 'Shorter', values: { mix: 1 } },
    'preset.glass-loop': { deleted: true },
    'pedal.mood': { deleted: true },
    'rig.studio-desk': { deleted: true },
  });
  await getControl(page, 'Restore Studio Desk').waitFor();
  await captureScreen(page, 'recently-deleted');

  await getControl(page, 'Restore Glass Loop').tap();
  await captureScreen(page, 'recently-deleted-confirmation');
});

test('sync status', async ({ page }) => {
  const captureStatus = async (title, name) => {
    await page.getByText(title).evaluate((element) => element.scrollIntoView({ block: 'center' }));
    await captureScreen(page, name);
  };
  await openApp(page, '/settings');
  await captureStatus('Up to date', 'sync-up-to-date');

  await page.evaluate(() => devEnvironment.syncStore.setSignedIn(false));
  await captureStatus('Not signed in to iCloud', 'sync-signed-out');

  await page.evaluate(() => {
    devEnvironment.syncStore.setOffline(true);
    devEnvironment.syncStore.setSignedIn(true);
  });
  await captureStatus('Offline', 'sync-offline');

  await page.evaluate(() => devEnvironment.syncStore.setOffline(false));
  await editOnTablet(page, { 'preset.glass-loop': { values: null } });
  await captureStatus('1 item can’t sync yet', 'sync-unreadable-record');

  await page.evaluate(() => {
    devEnvironment.syncStore.account.deleteZone({ isByUser: true });
    devEnvironment.syncStore.account.setQuotaExceeded(true);
  });
  await getControl(page, 'Sync now').tap();
  await captureStatus('Removed from iCloud', 'sync-removed');

  await getControl(page, 'Resume sync…').tap();
  await captureScreen(page, 'sync-confirm-upload');
  await getControl(page, 'Upload and sync').tap();
  await captureStatus('iCloud is full', 'sync-full');

  await page.evaluate(() => {
    const { syncStore } = devEnvironment;
    syncStore.setAccount(new syncStore.account.constructor('account-2'));
  });
  await captureStatus('Different iCloud account', 'sync-different-account');
});
