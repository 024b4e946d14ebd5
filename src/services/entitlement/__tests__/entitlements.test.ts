import { DAY_MS } from '@/src/domain/entitlement/entitlement';
import { buildMessageSchedule } from '@/src/domain/midi/message-schedule';
import { startCoreRuntime } from '@/src/services/core-runtime';
import { createDevice } from '@/test/create-device';

import { startEntitlements } from '../entitlements';
import { startPurchases } from '../purchases';

const HOUR_MS = 3_600_000;
const LIFETIME = 'stompbook.lifetime';
const BIGSKY_PRODUCT = 'stompbook.profile.strymon_bigsky';
const bigSky = { id: 'strymon-bigsky', builtIn: true };

beforeEach(() => jest.useFakeTimers());
afterEach(() => jest.clearAllTimers());

/** Passing the `device` of an earlier launch is an app kill and a relaunch. */
async function launchApp(existingDevice = null, { hasDemo = false } = {}) {
  const device = existingDevice ?? (await createDevice({ hasDemo }));
  const { services } = device;
  const core = await startCoreRuntime(services);
  const entitlements = await startEntitlements({ ...services, midiOutput: core.midiOutput });
  const purchases = startPurchases(services.billing, entitlements);
  await jest.advanceTimersByTimeAsync(0);
  return { ...services, ...core, device, entitlements, purchases };
}

describe('trial', () => {
  test('a relaunch keeps trialStart', async () => {
    const { device, clock } = await launchApp();
    clock.offsetMs = 14 * DAY_MS;
    const { entitlements } = await launchApp(device);
    expect(entitlements.isProfileUsable(bigSky)).toBe(false);
  });

  test('subscribers are notified when the trial ends with the app open', async () => {
    const { entitlements, clock } = await launchApp();
    clock.offsetMs = 14 * DAY_MS - 10_000;
    await jest.advanceTimersByTimeAsync(9000);
    const listener = jest.fn();
    entitlements.store.subscribe(listener);
    await jest.advanceTimersByTimeAsync(5000);
    expect(listener).toHaveBeenCalledTimes(1);
  });

  test('a failed write does not stop the launch', async () => {
    const device = await createDevice();
    const warn = jest.spyOn(console, 'warn').mockImplementation();
    jest.spyOn(device.services.settingsStorage, 'setItem').mockRejectedValueOnce(new Error('full'));
    const { entitlements } = await launchApp(device);
    expect(entitlements.isProfileUsable(bigSky)).toBe(true);
    warn.mockRestore();
  });

  test('midiOutput refuses a locked profile', async () => {
    const { device, clock, midiOutput, pedalDirectory } = await launchApp(null, { hasDemo: true });
    clock.offsetMs = 14 * DAY_MS;
    const [pedal] = pedalDirectory.listByDestination('widi-jack');
    const schedule = buildMessageSchedule([{ bytes: [0xb0, 14, 1], pedal }]);
    expect(await midiOutput.send('widi-jack', schedule)).toEqual({
      status: 'locked',
      sentCount: 0,
    });
    expect(device.port.getTransmittedBytes()).toEqual([]);
  });
});

describe('kept profile', () => {
  test('stays usable after a relaunch', async () => {
    const { device, clock, entitlements } = await launchApp();
    clock.offsetMs = 15 * DAY_MS;
    await entitlements.chooseKeptProfile('strymon-bigsky');
    expect((await launchApp(device)).entitlements.getProfileAccess(bigSky)).toBe('kept');
  });

  test('rejects a choice during the trial', async () => {
    const { entitlements } = await launchApp();
    await expect(entitlements.chooseKeptProfile('strymon-bigsky')).rejects.toThrow(
      'after the trial',
    );
  });

  test('rejects a second choice', async () => {
    const { clock, entitlements } = await launchApp();
    clock.offsetMs = 15 * DAY_MS;
    await entitlements.chooseKeptProfile('strymon-bigsky');
    await expect(entitlements.chooseKeptProfile('strymon-mobius')).rejects.toThrow('once');
  });

  test('a failed write leaves the choice open', async () => {
    const { clock, entitlements, settingsStorage } = await launchApp();
    clock.offsetMs = 15 * DAY_MS;
    jest.spyOn(settingsStorage, 'setItem').mockRejectedValueOnce(new Error('full'));
    await expect(entitlements.chooseKeptProfile('strymon-bigsky')).rejects.toThrow('full');
    expect(entitlements.entitlement.keptProfileId).toBeNull();
  });
});

describe('hold', () => {
  async function startSetBeforeTrialEnd() {
    const app = await launchApp();
    app.clock.offsetMs = 14 * DAY_MS - HOUR_MS;
    const release = app.entitlements.holdEntitlement(app.clock.now());
    return { ...app, release };
  }

  test('keeps a profile usable for 12 hours minus 1 ms', async () => {
    const { clock, entitlements } = await startSetBeforeTrialEnd();
    clock.offsetMs += 12 * HOUR_MS - 1;
    expect(entitlements.isProfileUsable(bigSky)).toBe(true);
  });

  test('expires at 12 hours', async () => {
    const { clock, entitlements } = await startSetBeforeTrialEnd();
    clock.offsetMs += 12 * HOUR_MS;
    expect(entitlements.isProfileUsable(bigSky)).toBe(false);
  });

  test('ends when it is released', async () => {
    const { clock, entitlements, release } = await startSetBeforeTrialEnd();
    clock.offsetMs += 2 * HOUR_MS;
    release();
    expect(entitlements.isProfileUsable(bigSky)).toBe(false);
  });

  test('outlasts a refund and a relaunch', async () => {
    const { device, clock, billing, entitlements } = await launchApp();
    clock.offsetMs = 20 * DAY_MS;
    await billing.purchaseLifetime();
    const startedAtMs = clock.now();
    entitlements.holdEntitlement(startedAtMs);
    await billing.refundProduct(LIFETIME);

    const relaunched = await launchApp(device);
    relaunched.entitlements.holdEntitlement(startedAtMs);
    expect(relaunched.entitlements.isProfileUsable(bigSky)).toBe(true);
  });

  test('does not delay a purchase', async () => {
    const { clock, billing, entitlements } = await launchApp();
    clock.offsetMs = 20 * DAY_MS;
    entitlements.holdEntitlement(clock.now());
    await billing.purchaseProfile('strymon-bigsky');
    expect(entitlements.isProfileUsable(bigSky)).toBe(true);
  });
});

describe('ownership', () => {
  test('the launch adds purchases from another device', async () => {
    const device = await createDevice();
    device.services.billing.ownedProductIds.add(BIGSKY_PRODUCT);
    const { entitlements } = await launchApp(device);
    expect(entitlements.entitlement.ownedProfileIds).toEqual(['strymon-bigsky']);
  });

  test('an offline launch keeps the stored purchases', async () => {
    const { device, billing } = await launchApp();
    await billing.purchaseLifetime();
    billing.mode = 'offline';
    expect((await launchApp(device)).entitlements.entitlement.lifetime).toBe(true);
  });

  test('an empty refresh keeps the stored purchases', async () => {
    const { billing, purchases, entitlements } = await launchApp();
    await billing.purchaseProfile('strymon-bigsky');
    billing.ownedProductIds.clear();
    await purchases.refresh();
    expect(entitlements.entitlement.ownedProfileIds).toEqual(['strymon-bigsky']);
  });

  test('a revocation removes only its item', async () => {
    const { billing, entitlements } = await launchApp();
    await billing.purchaseProfile('strymon-bigsky');
    await billing.purchaseProfile('strymon-mobius');
    await billing.refundProduct(BIGSKY_PRODUCT);
    expect(entitlements.entitlement.ownedProfileIds).toEqual(['strymon-mobius']);
  });

  test('a repurchase outranks an earlier revocation', async () => {
    const { billing, entitlements } = await launchApp();
    await billing.refundProduct(LIFETIME);
    await billing.purchaseLifetime();
    expect(entitlements.entitlement.lifetime).toBe(true);
  });

  test('restore replaces the owned list', async () => {
    const { billing, purchases, entitlements } = await launchApp();
    await billing.purchaseLifetime();
    billing.ownedProductIds.clear();
    billing.ownedProductIds.add(BIGSKY_PRODUCT);
    await purchases.restore();
    expect(entitlements.entitlement).toMatchObject({
      lifetime: false,
      ownedProfileIds: ['strymon-bigsky'],
    });
  });

  test('a failed restore changes nothing', async () => {
    const { billing, purchases, entitlements } = await launchApp();
    await billing.purchaseLifetime();
    billing.mode = 'offline';
    await expect(purchases.restore()).rejects.toMatchObject({ failure: 'offline' });
    expect(entitlements.entitlement.lifetime).toBe(true);
  });
});
