import { execSync } from 'node:child_process';
import { cpSync, mkdtempSync, readFileSync, rmSync, symlinkSync, writeFileSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join, resolve } from 'node:path';

import { PNG } from 'pngjs';

import app from '../../app.json';
import { hostOf, wellKnownFiles } from '../../plugins/appLinks';

const read = (...path) => readFileSync(join(...path), 'utf8');
const found = (text, pattern) => [...new Set([...text.matchAll(pattern)].map((match) => match[1]))].sort();

describe.each([
  ['Swift', 'ios/JazzMidiModule.swift', 'Ios'],
  ['Kotlin', 'android/src/main/java/app/jazzpianopractice/midi/JazzMidiModule.kt', 'Android'],
])('%s and TypeScript agree on', (_, file, phone) => {
  const native = read('modules/midi', file);
  const face = read('modules/midi/index.ts');
  const members = (kind) =>
    found(
      found(face, new RegExp(`interface (?:Shared|${phone})${kind} {(.*?)\n}`, 'gs')).join(''),
      /^ {2}(\w+)\(/gm,
    );

  test('the module’s name', () => {
    expect(found(native, /Name\("(\w+)"\)/g)).toEqual(found(face, /NativeModule<\w+>\('(\w+)'\)/g));
  });

  test('its functions, which all run on the main thread', () => {
    expect(members('Functions')).toContain('openPort');
    expect(found(native, /AsyncFunction[^(]*\("(\w+)"\)/g)).toEqual(members('Functions'));
    expect(native.match(/runOnQueue\((\.main|Queues\.MAIN)\)/g)).toHaveLength(members('Functions').length);
  });

  test('the events that it declares and sends', () => {
    expect(found(native.match(/Events\(.*\)/)[0], /"(\w+)"/g)).toEqual(members('Events'));
    expect(found(native, /sendEvent\("(\w+)"/g)).toEqual(members('Events'));
  });
});

test('no launcher’s mask can crop the Android icon', () => {
  const { foregroundImage, monochromeImage } = app.expo.android.adaptiveIcon;
  for (const file of [foregroundImage, monochromeImage]) {
    const { width, data } = PNG.sync.read(readFileSync(file));
    let reach = 0;
    for (let pixel = 0; pixel < data.length / 4; pixel += 1) {
      const fromCentre = Math.hypot((pixel % width) - width / 2, Math.floor(pixel / width) - width / 2);
      if (data[4 * pixel + 3] > 0) reach = Math.max(reach, fromCentre);
    }
    // The safe zone is a circle 66 dp across, in a layer of 108.
    expect(reach).toBeLessThan((width * 33) / 108);
    expect(reach).toBeGreaterThan(0);
  }
});

const SITE = { origin: 'https://jazz.example', appleTeamId: 'TEAM123456', androidCertificates: ['AB:CD'] };

describe('the site', () => {
  test('vouches for both apps', () => {
    const files = wellKnownFiles(SITE, app.expo);
    expect(files['apple-app-site-association'].applinks.details).toEqual([
      {
        appIDs: [`TEAM123456.${app.expo.ios.bundleIdentifier}`],
        components: [{ '/': '/session' }, { '/': '/changes' }, { '/': '/shared' }],
      },
    ]);
    expect(files['assetlinks.json'][0].target).toMatchObject({
      package_name: app.expo.android.package,
      sha256_cert_fingerprints: ['AB:CD'],
    });
    expect(wellKnownFiles({ ...SITE, origin: '' }, app.expo)).toEqual({});
  });

  test.each(['jazz.example', 'http://jazz.example', 'https://jazz.example/', 'https://jazz.example:8443'])(
    'cannot be %s',
    (origin) => expect(() => hostOf({ origin })).toThrow('must be like https://jazz.example'),
  );
});

describe('prebuild', () => {
  const project = mkdtempSync(join(tmpdir(), 'jazz-prebuild-'));
  const env = { ...process.env, EXPO_OFFLINE: '1', EXPO_NO_TELEMETRY: '1', NODE_ENV: 'production' };
  const run = (command) => execSync(`npx ${command}`, { cwd: project, env, encoding: 'utf8', stdio: 'pipe' });
  beforeAll(() => {
    for (const name of ['app.json', 'package.json', 'assets', 'modules', 'plugins'])
      cpSync(name, join(project, name), { recursive: true });
    writeFileSync(join(project, 'site.json'), JSON.stringify(SITE));
    symlinkSync(resolve('node_modules'), join(project, 'node_modules'));
    run('expo prebuild --no-install');
  });
  afterAll(() => rmSync(project, { recursive: true }));

  test('iOS has only the purposes needed, and no background mode', () => {
    const plist = read(project, 'ios/JazzPianoPractice/Info.plist');
    expect(found(plist, /<key>(\w*(?:UsageDescription|BackgroundModes))<\/key>/g)).toEqual([
      'NSBluetoothAlwaysUsageDescription',
      // The development client's. Its build phase takes it out of a release.
      'NSLocalNetworkUsageDescription',
      'NSMicrophoneUsageDescription',
    ]);
  });

  test('Android has only the permissions needed, no service, and the network only when debugging', () => {
    const manifest = read(project, 'android/app/src/main/AndroidManifest.xml');
    const permissions = found(manifest, /<uses-permission android:name="android.permission.(.*?)\/>/g);
    expect(permissions.map((entry) => entry.replace(/android:|tools:|"/g, ''))).toEqual([
      'ACCESS_FINE_LOCATION maxSdkVersion=30',
      'BLUETOOTH maxSdkVersion=30',
      'BLUETOOTH_ADMIN maxSdkVersion=30',
      'BLUETOOTH_CONNECT',
      'BLUETOOTH_SCAN usesPermissionFlags=neverForLocation',
      'INTERNET node=remove',
      'READ_EXTERNAL_STORAGE node=remove',
      'RECORD_AUDIO',
      'SYSTEM_ALERT_WINDOW node=remove',
      'VIBRATE',
      'WRITE_EXTERNAL_STORAGE node=remove',
    ]);
    expect(found(manifest, /<uses-feature .*required="(\w+)"/g)).toEqual(['false']);
    expect(manifest).not.toContain('<service');
    expect(read(project, 'android/app/src/debug/AndroidManifest.xml')).toContain('permission.INTERNET');
  });

  const intentFilters = () =>
    read(project, 'android/app/src/main/AndroidManifest.xml').match(/<intent-filter.*?<\/intent-filter>/gs);

  test('both phones claim the site’s links', () => {
    const entitlements = read(project, 'ios/JazzPianoPractice/JazzPianoPractice.entitlements');
    expect(found(entitlements, /<string>(.*)<\/string>/g)).toEqual(['applinks:jazz.example']);
    const verified = intentFilters()
      .filter((filter) => filter.includes('autoVerify="true"'))
      .join();
    expect(found(verified, /android:(?:scheme|host|path)="(.*?)"/g)).toEqual([
      '/changes',
      '/session',
      '/shared',
      'https',
      'jazz.example',
    ]);
  });

  test('both phones answer the app’s own scheme', () => {
    expect(read(project, 'ios/JazzPianoPractice/Info.plist')).toContain('<string>jazzpiano</string>');
    // A filter that also names a type or a host would not match a bare link.
    const own = intentFilters().filter((filter) => !/mimeType|android:host/.test(filter));
    expect(own).toContainEqual(expect.stringMatching(/BROWSABLE.*scheme="jazzpiano"/s));
  });

  test('both phones offer the app for charts', () => {
    const plist = read(project, 'ios/JazzPianoPractice/Info.plist');
    const listed = (key) =>
      found(found(plist, new RegExp(`${key}</key>(.*?)</array>`, 'gs')).join(), /<string>(.*?)</g);
    expect(listed('public.filename-extension')).toEqual(['musicxml', 'mxl']);
    const declared = found(plist, /UTTypeIdentifier<\/key>\s*<string>(.*?)</g);
    expect(listed('LSItemContentTypes')).toEqual([
      ...declared,
      'public.html',
      'public.plain-text',
      'public.xml',
    ]);
    expect(plist).toMatch(/LSSupportsOpeningDocumentsInPlace<\/key>\s*<false/);

    const forCharts = intentFilters().filter((filter) => /musicxml.*text\/html/s.test(filter));
    expect(found(forCharts.join(), /intent\.action\.(\w+)/g)).toEqual(['SEND', 'SEND_MULTIPLE', 'VIEW']);
    expect(read(project, 'android/app/src/main/res/values/strings.xml')).toMatch(
      /share_into_scheme.*>jazzpiano</,
    );
  });

  test.each([
    ['apple', '"JazzMidiModule"'],
    ['android', '"app.jazzpianopractice.midi.JazzMidiModule"'],
  ])('the module is autolinked for %s', (platform, name) => {
    expect(run(`expo-modules-autolinking resolve --platform ${platform} --json`)).toContain(name);
  });
});
