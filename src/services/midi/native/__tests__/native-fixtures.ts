import type { PermissionsAndroid } from 'react-native';

import { ScriptedMidiModule } from '@/test/fakes/scripted-midi-module';

import { AndroidDriver } from '../android-driver';
import { IosDriver } from '../ios-driver';
import { NativeMidiPort } from '../native-midi-port';

export function createIosFixture() {
  const nativeModule = new ScriptedMidiModule();
  return { nativeModule, port: new NativeMidiPort(new IosDriver(nativeModule)) };
}

export function createAndroidFixture(apiLevel = 34) {
  const nativeModule = new ScriptedMidiModule();
  const permissions = { isGranted: true, requested: [] as string[] };
  const permissionApi = {
    check: async () => permissions.isGranted,
    requestMultiple: async (names: string[]) => {
      permissions.requested.push(...names);
      return {};
    },
  } as unknown as typeof PermissionsAndroid;
  const port = new NativeMidiPort(new AndroidDriver(nativeModule, permissionApi, apiLevel));
  return { nativeModule, permissions, port };
}
