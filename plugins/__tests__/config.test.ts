import { execFileSync } from 'node:child_process';
import { mkdtempSync, readFileSync, rmSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { IOSConfig } from 'expo/config-plugins';
import withoutDebugData from '../withoutDebugData';
import withoutNetwork from '../withoutNetwork';

const env = { ...process.env, EXPO_OFFLINE: '1', EXPO_NO_TELEMETRY: '1' };
const printed = execFileSync(
  process.execPath,
  ['node_modules/expo/bin/cli', 'config', '--type', 'introspect', '--json'],
  { env },
);
const { plugins, _internal } = JSON.parse(printed.toString());
const { android, ios } = _internal.modResults;
const { manifest } = android.manifest;
const permissions = (isRemoved) =>
  manifest['uses-permission']
    .filter(({ $ }) => ($['tools:node'] === 'remove') === isRemoved)
    .map(({ $ }) => [$['android:name'].split('.').pop(), $['android:maxSdkVersion']].join(' ').trim())
    .sort();

test('Android asks for exact alarms, to read calendars, and little else', () => {
  expect(permissions(false)).toEqual([
    'INTERNET',
    'READ_CALENDAR',
    'SCHEDULE_EXACT_ALARM 32',
    'USE_EXACT_ALARM',
    'VIBRATE',
  ]);
  expect(permissions(true).map((entry) => entry.split(' ')[0])).toEqual([
    'READ_EXTERNAL_STORAGE',
    'RECEIVE',
    'SYSTEM_ALERT_WINDOW',
    'WRITE_CALENDAR',
    'WRITE_EXTERNAL_STORAGE',
  ]);
});

test('Android release builds lose the network', async () => {
  const platformProjectRoot = mkdtempSync(join(tmpdir(), 'planner-'));
  const config = withoutNetwork({ name: 'Planner', slug: 'planner' });
  await config.mods.android.dangerous({ ...config, modRequest: { platformProjectRoot } });
  const release = readFileSync(join(platformProjectRoot, 'app/src/release/AndroidManifest.xml'), 'utf8');
  rmSync(platformProjectRoot, { recursive: true });
  expect(release).toContain('android:name="android.permission.INTERNET" tools:node="remove"');
});

test('cloud backup is off', () => {
  expect(manifest.application[0].$['android:allowBackup']).toBe('false');
  expect(ios.infoPlist.RCTAsyncStorageExcludeFromBackup).not.toBe(false);
});

test('the database has room for two copies of the largest export', () => {
  expect(android.gradleProperties).toContainEqual({
    type: 'property',
    key: 'AsyncStorage_db_size_in_MB',
    value: '256',
  });
});

test('iOS has no entitlement, so a free Apple ID can sign it, and no background mode', () => {
  expect(ios.entitlements).toEqual({});
  expect(ios.infoPlist.UIBackgroundModes).toBeUndefined();
});

test('iOS says why it wants calendars, and asks for no Reminders', () => {
  const why = expect.stringMatching(/reads your meetings.*nothing leaves this phone/);
  const keys = Object.entries(ios.infoPlist).filter(([key]) => /Calendars|Reminders/.test(key));
  expect(Object.fromEntries(keys)).toEqual({
    NSCalendarsUsageDescription: why,
    NSCalendarsFullAccessUsageDescription: why,
  });
});

test('iOS declares a scene, without which a build from Xcode 27 dies at launch', () => {
  const { UIWindowSceneSessionRoleApplication: scenes } =
    ios.infoPlist.UIApplicationSceneManifest.UISceneConfigurations;
  expect(scenes).toEqual([
    expect.objectContaining({ UISceneDelegateClassName: expect.stringContaining('SceneDelegate') }),
  ]);
});

test('Android keeps its activity, and so an open editor, through a change of text or display size', () => {
  const { $ } = manifest.application[0].activity.find((one) => one.$['android:name'] === '.MainActivity');
  expect($['android:configChanges'].split('|')).toEqual(
    expect.arrayContaining(['fontScale', 'density', 'uiMode', 'orientation']),
  );
});

test('only iOS release builds write a source map, which takes the debug data out of the bundle', async () => {
  const root = mkdtempSync(join(tmpdir(), 'planner-'));
  execFileSync('tar', ['-xzf', 'node_modules/expo/template.tgz', '-C', root, 'package/ios']);
  const project = IOSConfig.XcodeUtils.getPbxproj(join(root, 'package'));
  rmSync(root, { recursive: true });
  const config = withoutDebugData({ name: 'Planner', slug: 'planner' });
  await config.mods.ios.xcodeproj({ ...config, modRequest: {}, modResults: project });
  expect(project.getBuildProperty('SOURCEMAP_FILE', 'Release')).toMatch(/TEMP_DIR.*\.map/);
  expect(project.getBuildProperty('SOURCEMAP_FILE', 'Debug')).toBeUndefined();
  expect(plugins).toContain('./plugins/withoutDebugData');
});
