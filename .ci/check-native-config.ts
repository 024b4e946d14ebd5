// Checks the output of `expo prebuild` in the directory given as argument, and autolinking.
import assert from 'node:assert/strict';
import { execFileSync } from 'node:child_process';
import { readdirSync, readFileSync } from 'node:fs';
import { join } from 'node:path';

const [projectDirectory = '.'] = process.argv.slice(2);

function readProjectFile(path: string): string {
  return readFileSync(join(projectDirectory, path), 'utf8');
}

function findAll(text: string, pattern: RegExp): string[] {
  return [...text.matchAll(pattern)].map((match) => match[1] ?? '');
}

function checkInfoPlist(): void {
  const plist = readProjectFile('ios/Stompbook/Info.plist');
  const usageTextKeys = findAll(plist, /<key>(\w+UsageDescription)<\/key>\s*<string>Stompbook /g);
  const usageKeys = findAll(plist, /<key>(\w+UsageDescription)</g);
  assert.deepEqual(usageKeys.sort(), [
    'NSBluetoothAlwaysUsageDescription',
    'NSLocalNetworkUsageDescription',
  ]);
  assert.deepEqual(usageTextKeys.sort(), usageKeys, 'a plugin replaced a usage text');
  assert.match(plist, /NSBonjourServices<\/key>\s*<array>(?:(?!<\/array>).)*_apple-midi\._udp/s);
  assert.doesNotMatch(plist, /UIBackgroundModes/);
}

function checkPrivacyManifest(): void {
  const manifest = readProjectFile('ios/Stompbook/PrivacyInfo.xcprivacy');
  assert.match(manifest, /NSPrivacyAccessedAPICategorySystemBootTime/);
  assert.match(manifest, /35F9\.1/);
  assert.match(manifest, /NSPrivacyTracking<\/key>\s*<false\/>/);
}

/** Gradle merges the module's manifest into the app's, so their union is what a phone sees. */
function checkAndroidPermissions(): void {
  const manifests = ['android/app', 'modules/pedal-midi/android']
    .map((directory) => readProjectFile(`${directory}/src/main/AndroidManifest.xml`))
    .join('\n');
  const elements = findAll(manifests, /<uses-permission ([^>]*)>/g);
  const getNames = (isRemoved: boolean): string[] =>
    elements
      .filter((element) => element.includes('tools:node="remove"') === isRemoved)
      .flatMap((element) => findAll(element, /android:name="[\w.]*\.(\w+)"/g));
  const removedNames = getNames(true);
  const names = new Set(getNames(false).filter((name) => !removedNames.includes(name)));
  // expo-iap manages this one.
  names.delete('BILLING');
  assert.deepEqual([...names].sort(), [
    'ACCESS_FINE_LOCATION',
    'BLUETOOTH',
    'BLUETOOTH_ADMIN',
    'BLUETOOTH_CONNECT',
    'BLUETOOTH_SCAN',
    'CHANGE_WIFI_MULTICAST_STATE',
    'INTERNET',
    'VIBRATE',
  ]);
  assert.match(manifests, /ACCESS_FINE_LOCATION"\s+android:maxSdkVersion="30"/);
  assert.match(manifests, /BLUETOOTH_SCAN"\s+android:usesPermissionFlags="neverForLocation"/);
}

function checkAutolinking(platform: 'apple' | 'android'): void {
  const options = ['expo-modules-autolinking', 'resolve', '--platform', platform, '--json'];
  const resolution = execFileSync('npx', options, { encoding: 'utf8' });
  for (const moduleName of readdirSync('modules')) {
    const config = JSON.parse(readProjectFile(`modules/${moduleName}/expo-module.config.json`));
    for (const className of config[platform]?.modules ?? []) {
      assert.ok(resolution.includes(`"${className}"`), `${className} is not linked on ${platform}`);
    }
  }
}

checkInfoPlist();
checkPrivacyManifest();
checkAndroidPermissions();
checkAutolinking('apple');
checkAutolinking('android');
