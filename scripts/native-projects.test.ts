import { BUNDLE_ID } from '@honest-resume/core/contract';
import { AndroidConfig, XML } from 'expo/config-plugins';
import { cpSync, existsSync, mkdtempSync, readFileSync, rmSync, symlinkSync } from 'node:fs';
import { createRequire } from 'node:module';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { afterAll, beforeAll, describe, expect, it } from 'vitest';
import eas from '../apps/mobile/eas.json';
import mobile from '../apps/mobile/package.json';
import { expo } from './expo';
import { filesIn } from './files';
import { APP, ROOT } from './paths';

const plist = createRequire(import.meta.url)('@expo/plist').default;

const copy = mkdtempSync(join(tmpdir(), 'honest-resume-prebuild-'));
const readPlist = (path: string) => plist.parse(readFileSync(path, 'utf8'));
const iosFile = (name: string) => join(copy, 'ios/HonestResume', name);
const androidFile = (name: string) => join(copy, 'android/app/src/main', name);

/** Our libraries' own native files, which a real build merges into the app's. */
const libraryFiles = (folder: string, pattern: RegExp): string[] =>
  Object.keys(mobile.dependencies)
    .map((name) => join(ROOT, 'node_modules', name, folder))
    .filter(existsSync)
    .flatMap((root) => filesIn(root).flatMap((path) => (pattern.test(path) ? join(root, path) : [])));

beforeAll(() => {
  for (const name of ['app.json', 'package.json', 'assets', 'plugins']) {
    cpSync(join(APP, name), join(copy, name), { recursive: true });
  }
  symlinkSync(join(ROOT, 'node_modules'), join(copy, 'node_modules'), 'junction');
  expo(['prebuild', '--no-install'], { cwd: copy });
}, 300_000);

afterAll(() => rmSync(copy, { recursive: true, force: true }));

describe('the iOS project', () => {
  it('has the identifier that the server checks purchases against', () => {
    const project = readFileSync(join(copy, 'ios/HonestResume.xcodeproj/project.pbxproj'), 'utf8');
    expect(project).toMatch(new RegExp(`PRODUCT_BUNDLE_IDENTIFIER = "?${BUNDLE_ID}"?;`));
    expect(project).toContain('PrivacyInfo.xcprivacy in Resources');
  });

  it('has a scene, without which iOS 27 stops it at launch', () => {
    const { UISceneConfigurations } = readPlist(iosFile('Info.plist')).UIApplicationSceneManifest;
    expect(UISceneConfigurations.UIWindowSceneSessionRoleApplication).toHaveLength(1);
  });

  it('writes a source map where cloud builds keep it', () => {
    const project = readFileSync(join(copy, 'ios/HonestResume.xcodeproj/project.pbxproj'), 'utf8');
    expect(project).toContain('SOURCEMAP_FILE = "$(SRCROOT)/main.jsbundle.map";');
    expect(eas.build.preview.buildArtifactPaths).toContain('ios/main.jsbundle.map');
  });

  it('asks only for the camera, photos and the local network, and says why', () => {
    const reasons = Object.entries(readPlist(iosFile('Info.plist'))).filter(([key]) =>
      key.endsWith('UsageDescription'),
    );
    expect(Object.fromEntries(reasons)).toEqual({
      NSCameraUsageDescription: expect.stringContaining('is not uploaded'),
      NSPhotoLibraryUsageDescription: expect.stringContaining('is not uploaded'),
      // Never asked for, but App Review wants it of any app whose code could.
      NSMicrophoneUsageDescription: expect.stringContaining('never records'),
      NSLocalNetworkUsageDescription: expect.stringContaining('your own computer'),
    });
  });

  it('keeps its files from iCloud and the Files app, and plain HTTP to the local network', () => {
    const info = readPlist(iosFile('Info.plist'));
    expect(info.UIFileSharingEnabled).toBeFalsy();
    expect(info.NSAppTransportSecurity).toEqual({
      NSAllowsArbitraryLoads: false,
      NSAllowsLocalNetworking: true,
    });
    // The group is how a shared link reaches the app.
    expect({ ...readPlist(iosFile('HonestResume.entitlements')) }).toEqual({
      'com.apple.security.application-groups': [`group.${BUNDLE_ID}`],
    });
  });

  it('declares no tracking, and nothing linked to the user', () => {
    const manifest = readPlist(iosFile('PrivacyInfo.xcprivacy'));
    expect(manifest.NSPrivacyTracking).toBe(false);
    expect(manifest.NSPrivacyCollectedDataTypes).toHaveLength(4);
    for (const collected of manifest.NSPrivacyCollectedDataTypes) {
      expect(collected).toMatchObject({
        NSPrivacyCollectedDataTypeLinked: false,
        NSPrivacyCollectedDataTypeTracking: false,
      });
    }
  });

  it('declares every reason that its libraries give for a restricted API', () => {
    const reasonsIn = (path: string): string[] =>
      readPlist(path).NSPrivacyAccessedAPITypes.flatMap((api) =>
        api.NSPrivacyAccessedAPITypeReasons.map((reason) => `${api.NSPrivacyAccessedAPIType} ${reason}`),
      );
    const needed = ['ios', 'React', 'ReactCommon'].flatMap((folder) => libraryFiles(folder, /\.xcprivacy$/));
    expect(needed).not.toEqual([]);
    expect(reasonsIn(iosFile('PrivacyInfo.xcprivacy'))).toEqual(
      expect.arrayContaining(needed.flatMap(reasonsIn)),
    );
  });
});

describe('the Android project', () => {
  const readManifest = AndroidConfig.Manifest.readAndroidManifestAsync;

  it('ends up with only the permissions that it uses', async () => {
    const paths = [
      androidFile('AndroidManifest.xml'),
      ...libraryFiles('android', /^src\/main\/AndroidManifest\.xml$/),
    ];
    const manifests = await Promise.all(paths.map(readManifest));
    const asked = manifests.flatMap(({ manifest }) => manifest['uses-permission'] ?? []).map(({ $ }) => $);
    const granted = new Set(asked.map((permission) => permission['android:name']));
    for (const permission of asked) {
      if (permission['tools:node'] === 'remove') granted.delete(permission['android:name']);
    }
    expect([...granted].sort()).toEqual([
      'android.permission.ACCESS_NETWORK_STATE',
      'android.permission.ACCESS_WIFI_STATE',
      'android.permission.CAMERA',
      'android.permission.INTERNET',
      'android.permission.POST_NOTIFICATIONS',
      // Reminders are set again after a restart.
      'android.permission.RECEIVE_BOOT_COMPLETED',
      'com.android.vending.BILLING',
    ]);
  });

  it('is offered for shared text and links', () => {
    expect(readFileSync(androidFile('AndroidManifest.xml'), 'utf8')).toMatch(
      /action\.SEND"(?:(?!<\/intent-filter)[^])*text\/plain/,
    );
  });

  it('keeps its data out of backups and out of transfers to a new phone', async () => {
    const manifest = await readManifest(androidFile('AndroidManifest.xml'));
    expect(AndroidConfig.Manifest.getMainApplicationOrThrow(manifest).$).toMatchObject({
      'android:allowBackup': 'false',
      'android:dataExtractionRules': '@xml/data_extraction_rules',
    });
    const rules = await XML.readXMLAsync({ path: androidFile('res/xml/data_extraction_rules.xml') });
    const exclude = ['root', 'file', 'database', 'sharedpref', 'external'].map((domain) => ({
      $: { domain, path: '.' },
    }));
    expect(rules['data-extraction-rules']).toEqual({
      'cloud-backup': [{ exclude }],
      'device-transfer': [{ exclude }],
    });
  });
});
