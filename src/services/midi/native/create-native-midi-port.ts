import { PermissionsAndroid, Platform } from 'react-native';

import { requirePedalMidiModule } from '@/modules/pedal-midi/src/require-module';

import type { MidiPort } from '../midi-port';
import { AndroidDriver } from './android-driver';
import { IosDriver } from './ios-driver';
import { NativeMidiPort } from './native-midi-port';

export function createNativeMidiPort(): MidiPort {
  return new NativeMidiPort(
    Platform.OS === 'android'
      ? new AndroidDriver(requirePedalMidiModule(), PermissionsAndroid, Platform.Version)
      : new IosDriver(requirePedalMidiModule()),
  );
}
