// Checks what `npm run build:phones` bundled, and the manifests that the app config generates. No platform SDK is used.
import assert from 'node:assert/strict';
import { execSync } from 'node:child_process';
import { test } from 'node:test';
import type { AndroidConfig } from 'expo/config-plugins';
import { compileWithHermes, hermesBuild, sourcesOf } from './phones/bundles';
import { privacyManifests } from './phones/iosProject';
import { loadWidget, viewsOf, type WidgetNode } from './phones/iosWidget';

interface Generated {
  android: { manifest: AndroidConfig.Manifest.AndroidManifest };
  ios: { infoPlist: Record<string, unknown>; entitlements: Record<string, unknown> };
}

const env = {
  ...process.env,
  EXPO_OFFLINE: '1',
  GOOGLE_MAPS_ANDROID_KEY: 'android-key',
  GOOGLE_MAPS_IOS_KEY: 'ios-key',
};
const config = JSON.parse(execSync('npx expo config --type introspect --json', { env, encoding: 'utf8' })) as {
  _internal: { modResults: Generated };
};
const { android, ios } = config._internal.modResults;
const { manifest } = android.manifest;
const application = manifest.application?.[0];

void test('Android asks for location only while in use, and for no microphone, overlay or storage', () => {
  const names = (removed: boolean): string[] =>
    (manifest['uses-permission'] ?? [])
      .filter(({ $ }) => ($['tools:node'] === 'remove') === removed)
      .map(({ $ }) => $['android:name'].replace('android.permission.', ''))
      .sort();
  assert.deepEqual(names(false), [
    'ACCESS_COARSE_LOCATION',
    'ACCESS_FINE_LOCATION',
    'CAMERA',
    'INTERNET',
    'SCHEDULE_EXACT_ALARM',
    'VIBRATE',
  ]);
  // These are also struck from the libraries' own manifests.
  assert.deepEqual(names(true), [
    'ACCESS_BACKGROUND_LOCATION',
    'READ_EXTERNAL_STORAGE',
    'RECORD_AUDIO',
    'SYSTEM_ALERT_WINDOW',
    'WRITE_EXTERNAL_STORAGE',
  ]);
});

void test('Android has cloud backup off, and needs no camera or GPS', () => {
  assert.equal(application?.$['android:allowBackup'], 'false');
  const required = new Map(manifest['uses-feature']?.map(({ $ }) => [$['android:name'], $['android:required']]));
  assert.equal(required.get('android.hardware.camera'), 'false');
  assert.equal(required.get('android.hardware.location.gps'), 'false');
});

void test('iOS asks for the camera, photos and location while in use, with no background mode or push', () => {
  // The development client adds the local network's text, and takes it out of a release build.
  const reasons = Object.keys(ios.infoPlist).filter((key) => /^NS(?!LocalNetwork).*UsageDescription$/.test(key));
  assert.deepEqual(reasons.sort(), [
    'NSCameraUsageDescription',
    'NSLocationWhenInUseUsageDescription',
    'NSMotionUsageDescription',
    'NSPhotoLibraryUsageDescription',
  ]);
  assert.equal(ios.infoPlist.UIBackgroundModes, undefined);
  assert.equal(ios.entitlements['aps-environment'], undefined);
});

void test('iOS has the scene life cycle, and says that motion data is not used', () => {
  assert.match(
    JSON.stringify(ios.infoPlist.UIApplicationSceneManifest),
    /"UISceneDelegateClassName":"EXExpoAppSceneDelegate"/,
  );
  assert.match(String(ios.infoPlist.NSMotionUsageDescription), /does not use motion/);
});

void test('both phones get their map key from the environment, and their widget', () => {
  const key = application?.['meta-data']?.find(({ $ }) => $['android:name'] === 'com.google.android.geo.API_KEY');
  assert.equal(key?.$['android:value'], 'android-key');
  assert.equal(ios.infoPlist.GMSApiKey, 'ios-key');
  assert.ok(application?.receiver?.some(({ $ }) => $['android:name'].endsWith('LatestField')));
  assert.deepEqual(ios.entitlements['com.apple.security.application-groups'], ['group.org.landplot.measurement']);
});

void test('the iOS app and its widget each carry a privacy manifest for their shared defaults', () => {
  const manifests = privacyManifests();
  assert.deepEqual([...manifests.keys()], ['LandPlotMeasurement', 'ExpoWidgetsTarget']);
  for (const text of manifests.values()) assert.match(text, /CategoryUserDefaults<[^]*>1C8F\.1</);
});

const NOT_FOR_PHONES =
  /^\/?src\/.*\.web\.\w+$|__tests__|__mocks__|^\/?(jest|e2e|bench|scripts)\/|node_modules\/(react-native-web|react-dom|@turf|@playwright|fast-check)\//;

for (const platform of ['android', 'ios']) {
  void test(`the ${platform} bundle has Google's map, and no web-only or test code`, () => {
    const sources = sourcesOf(platform);
    assert.ok(sources.some((source) => source.endsWith('src/components/map/GoogleCanvas.tsx')));
    assert.deepEqual(
      sources.filter((source) => NOT_FOR_PHONES.test(source)),
      [],
    );
  });

  const skip = !hermesBuild && `Hermes has no compiler for ${process.platform} on ${process.arch}`;
  void test(`Hermes compiles the ${platform} bundle`, { skip }, () => {
    const { status, stderr } = compileWithHermes(platform);
    assert.equal(status, 0, stderr);
  });
}

void test('the iOS widget draws in its own runtime, with a background on iOS 16 too', () => {
  const render = loadWidget();
  const content = {
    name: 'कुआँ "1"',
    size: '2.5 acre',
    light: { surface: '#FFFFFF', text: '#111111', accentText: '#B45309' },
    dark: { surface: '#1A2744', text: '#EEEEEE', accentText: '#F59E0B' },
  };
  const textOf = (views: WidgetNode[]): string[] => views.flatMap(({ props }) => props.text ?? []);
  const backdropOf = (views: WidgetNode[]): WidgetNode | undefined =>
    views.find(({ type }) => type === 'RectangleView');

  const ios16 = viewsOf(render(content, { colorScheme: 'dark' }));
  assert.deepEqual(textOf(ios16), [content.name, content.size]);
  assert.match(JSON.stringify(backdropOf(ios16)), /foregroundStyle.*#1A2744/);

  const margins = { top: 16, bottom: 16, leading: 16, trailing: 16 };
  const ios17 = viewsOf(render(content, { colorScheme: 'light', widgetContentMargins: margins }));
  assert.deepEqual(textOf(ios17), [content.name, content.size]);
  assert.match(JSON.stringify(ios17[0].props.modifiers), /containerBackground.*#FFFFFF/);
  // A tinted home screen would paint it the same colour as the text.
  assert.equal(backdropOf(ios17), undefined);

  assert.deepEqual(textOf(viewsOf(render({}, {}))), ['…']);
});
