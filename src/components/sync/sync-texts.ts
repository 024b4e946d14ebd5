import { formatCount } from '@/src/domain/text/counts';
import type { SyncStatus } from '@/src/services/sync/sync-engine';

import type { IconName, Tone } from '../ui';

interface SyncDescription {
  title: string;
  message: string;
  icon: IconName;
  tone: Tone;
}

function formatSyncTime(time: number, now: number): string {
  const date = new Date(time);
  const clockTime = date.toLocaleTimeString(undefined, { hour: 'numeric', minute: '2-digit' });
  if (date.toDateString() === new Date(now).toDateString()) return `at ${clockTime}`;
  return `on ${date.toLocaleDateString(undefined, { month: 'short', day: 'numeric' })} at ${clockTime}`;
}

export function describeSyncStatus(status: SyncStatus, now: number): SyncDescription {
  const { state, pendingCount, lastSyncedAt } = status;
  const waitingText =
    pendingCount > 0 ? `${formatCount(pendingCount, 'change')} waiting.` : 'No changes waiting.';
  const lastSyncText =
    lastSyncedAt === null ? 'Not synced yet.' : `Last synced ${formatSyncTime(lastSyncedAt, now)}.`;

  switch (state) {
    case 'upToDate':
    case 'waiting':
      return state === 'upToDate' && pendingCount === 0
        ? { title: 'Up to date', message: lastSyncText, icon: 'cloud-done', tone: 'success' }
        : { title: 'Syncing soon', message: waitingText, icon: 'cloud-upload', tone: 'accent' };
    case 'syncing':
      return { title: 'Syncing…', message: lastSyncText, icon: 'sync', tone: 'accent' };
    case 'offline':
      return {
        title: 'Offline',
        message: `${waitingText} Your edits are safe here, and sync when iCloud is back.`,
        icon: 'cloud-offline',
        tone: 'warning',
      };
    case 'signedOut':
      return {
        title: 'Not signed in to iCloud',
        message:
          'Sign in with the Settings app and turn on iCloud for Stompbook. Your library stays on this device.',
        icon: 'person-circle',
        tone: 'warning',
      };
    case 'quotaExceeded':
      return {
        title: 'iCloud is full',
        message: `${waitingText} Free up iCloud storage in the Settings app, and sync carries on.`,
        icon: 'alert-circle',
        tone: 'error',
      };
    case 'accountChanged':
      return {
        title: 'Different iCloud account',
        message: 'Sync is paused. Nothing goes to this account unless you say so.',
        icon: 'people-circle',
        tone: 'warning',
      };
    case 'zoneDeletedByUser':
      return {
        title: 'Removed from iCloud',
        message:
          'Stompbook’s iCloud data was deleted, so sync is paused. Your library is still on this device.',
        icon: 'cloud-offline',
        tone: 'warning',
      };
    case 'storageFailed':
      return {
        title: 'Couldn’t save changes from iCloud',
        message: 'Your library is safe. Free up storage on this device, then sync again.',
        icon: 'alert-circle',
        tone: 'error',
      };
    case 'unsupported':
      return {
        title: 'iCloud isn’t available on Android',
        message: 'Use a backup file to move your library to another device.',
        icon: 'cloud-offline',
        tone: 'neutral',
      };
  }
}
