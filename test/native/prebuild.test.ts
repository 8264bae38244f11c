// Generates both native projects from a copy of the app, as a build for a phone does first.
import { existsSync } from 'node:fs';
import { cp, readdir, readFile, symlink } from 'node:fs/promises';
import path from 'node:path';
import { ROOT } from '@donata/dev/emulators/addresses';
import { XcodeProject } from '@bacons/xcode';
import plist from 'plist';
import { execa } from 'execa';
import { AndroidConfig } from 'expo/config-plugins';
import { beforeAll, describe, expect, it } from 'vitest';
import { KOTLIN, SWIFT } from './compilers';
import { scratchFolders } from './folders';

const BUNDLE_ID = 'test.example.donata';
const GENERATED = /^(node_modules|ios|android|dist|\.expo|\.env.*)$/;

const checkout = scratchFolders()();
const app = path.join(checkout, 'apps/mobile');
const inApp = execa({
  cwd: app,
  preferLocal: true,
  env: {
    CI: '1',
    EXPO_OFFLINE: '1',
    EXPO_NO_TELEMETRY: '1',
    DONATA_BUNDLE_ID: BUNDLE_ID,
    EXPO_PUBLIC_FIREBASE_PROJECT_ID: 'demo-donata',
    EXPO_PUBLIC_FIREBASE_API_KEY: 'demo',
  },
});

const read = (...parts) => readFile(path.resolve(app, ...parts), 'utf8');
const readPlist = async (file) => plist.parse(await read('ios', file));

async function autolinking(command, platform) {
  const { stdout } = await inApp`expo-modules-autolinking ${command} --platform ${platform} --json`;
  return JSON.parse(stdout);
}

beforeAll(async () => {
  const source = path.join(ROOT, 'apps/mobile');
  const filter = (file) => !GENERATED.test(path.relative(source, file));
  await cp(source, app, { recursive: true, filter });
  for (const shared of ['node_modules', 'apps/mobile/node_modules', 'tsconfig.base.json']) {
    await symlink(path.join(ROOT, shared), path.join(checkout, shared));
  }
  await inApp`expo prebuild --no-install`;
});

describe('the iOS project', () => {
  let main, extension, shareExtension;
  const settingsOf = (target) => target.getDefaultConfiguration().props.buildSettings;

  beforeAll(() => {
    const project = XcodeProject.open(path.join(app, 'ios/Donata.xcodeproj/project.pbxproj'));
    const named = (name) =>
      project.rootObject.props.targets.find(({ props }) => props.name === name);
    [main, extension, shareExtension] = ['Donata', 'CallDirectory', 'expo-sharing-extension'].map(
      named,
    );
  });

  it('has a Call Directory extension that runs wherever the app does', async () => {
    const settings = settingsOf(extension);
    expect(settings.PRODUCT_BUNDLE_IDENTIFIER).toBe(`${BUNDLE_ID}.call-directory`);
    expect(settings.IPHONEOS_DEPLOYMENT_TARGET).toBe(settingsOf(main).IPHONEOS_DEPLOYMENT_TARGET);
    expect((await readPlist(settings.INFOPLIST_FILE)).NSExtension).toEqual({
      NSExtensionPointIdentifier: 'com.apple.callkit.call-directory',
      NSExtensionPrincipalClass: '$(PRODUCT_MODULE_NAME).CallDirectoryHandler',
    });
  });

  it('builds the extension from its folder, before the app', () => {
    const [folder] = extension.props.fileSystemSynchronizedGroups;
    expect(folder.props.path).toBe('call-directory');
    expect(main.props.dependencies.map(({ props }) => props.target.uuid)).toContain(extension.uuid);
  });

  it('has a share extension that takes only text, under the name of the app', async () => {
    const settings = settingsOf(shareExtension);
    expect(settings.PRODUCT_BUNDLE_IDENTIFIER).toBe(`${BUNDLE_ID}.share`);
    const info = await readPlist(settings.INFOPLIST_FILE);
    expect(info).toMatchObject({ CFBundleDisplayName: 'Donata', MainTargetUrlScheme: 'donata' });
    expect(info.NSExtension.NSExtensionAttributes.NSExtensionActivationRule).toEqual({
      NSExtensionActivationSupportsText: true,
    });
  });

  it('builds the app and its extensions for the iPhone alone', () => {
    const families = [main, extension, shareExtension].map((target) =>
      String(settingsOf(target).TARGETED_DEVICE_FAMILY),
    );
    expect(families).toEqual(['1', '1', '1']);
  });

  it('embeds each extension in the app once', () => {
    const embedded = main.props.buildPhases
      .filter(({ props }) => props.isa === 'PBXCopyFilesBuildPhase')
      .flatMap(({ props }) => props.files.map((file) => file.props.fileRef.props.path));
    expect(embedded.sort()).toEqual(['CallDirectory.appex', 'expo-sharing-extension.appex']);
  });

  it('puts the app and its extensions in one App Group', async () => {
    for (const target of [main, extension, shareExtension]) {
      expect(await readPlist(settingsOf(target).CODE_SIGN_ENTITLEMENTS)).toEqual({
        'com.apple.security.application-groups': [`group.${BUNDLE_ID}`],
      });
    }
  });

  it('links the module', async () => {
    const { modules } = await autolinking('resolve', 'apple');
    expect(modules.find(({ packageName }) => packageName === 'call-labels')).toMatchObject({
      pods: [{ podName: 'CallLabels' }],
      modules: [{ class: 'CallLabelsModule' }],
    });
  });

  it('asks for no protected data, and leaves device storage out of backups', async () => {
    const info = await readPlist(settingsOf(main).INFOPLIST_FILE);
    expect(Object.keys(info).filter((key) => key.endsWith('UsageDescription'))).toEqual([]);
    expect(info.RCTAsyncStorageExcludeFromBackup).toBe(true);
  });

  it('starts from a scene, as iOS 27 requires', async () => {
    const info = await readPlist(settingsOf(main).INFOPLIST_FILE);
    expect(info.UIApplicationSceneManifest.UISceneConfigurations).toMatchObject({
      UIWindowSceneSessionRoleApplication: [{ UISceneDelegateClassName: 'EXExpoAppSceneDelegate' }],
    });
    expect(await read('ios/Donata/AppDelegate.swift')).toContain('ExpoReactNativeFactoryProvider');
  });

  it.each([
    ['ja', 'どなた'],
    ['en', 'Donata'],
  ])('names the app and the extension in %s as the guide does', async (language, name) => {
    for (const folder of ['ios/Donata/Supporting', 'targets/call-directory']) {
      const strings = await read(folder, `${language}.lproj/InfoPlist.strings`);
      expect(strings).toContain(`CFBundleDisplayName = "${name}";`);
    }
  });

  it('has an icon with no alpha channel, as the App Store requires', async () => {
    const [COLOR_TYPE_OFFSET, RGB] = [25, 2];
    const icon = 'ios/Donata/Images.xcassets/AppIcon.appiconset/App-Icon-1024x1024@1x.png';
    expect((await readFile(path.join(app, icon)))[COLOR_TYPE_OFFSET]).toBe(RGB);
  });

  it('has a privacy manifest that declares no tracking', async () => {
    expect(await readPlist('Donata/PrivacyInfo.xcprivacy')).toMatchObject({
      NSPrivacyTracking: false,
    });
  });
});

describe('the Android project', () => {
  const MANIFEST = 'src/main/AndroidManifest.xml';
  const { readAndroidManifestAsync } = AndroidConfig.Manifest;
  const manifestIn = async (folder) =>
    (await readAndroidManifestAsync(path.resolve(app, folder, MANIFEST))).manifest;
  let main, libraries;

  beforeAll(async () => {
    main = await manifestIn('android/app');
    const { modules } = await autolinking('resolve', 'android');
    const { dependencies } = await autolinking('react-native-config', 'android');
    libraries = [
      ...modules.flatMap(({ projects }) => projects),
      ...Object.values(dependencies).map(({ platforms }) => platforms.android),
    ].filter(({ sourceDir }) => existsSync(path.join(sourceDir, MANIFEST)));
  });

  it('embeds Poppins as one family with its weights, so that Japanese headings are bold', async () => {
    const fonts = 'android/app/src/main/res/font';
    expect(await read(fonts, 'xml_poppins.xml')).toMatch(/poppins_600\w+"[^>]*fontWeight="600"/);
    expect(await readdir(path.join(app, fonts))).toHaveLength(3);
    const application = `android/app/src/main/java/${BUNDLE_ID.replaceAll('.', '/')}/MainApplication.kt`;
    expect(await read(application)).toContain('addCustomFont(this, "Poppins"');
  });

  it('links the module, whose screening service only the system can bind', async () => {
    const { sourceDir, modules } = libraries.find(({ name }) => name === 'call-labels');
    expect(modules).toMatchObject([{ classifier: 'app.donata.calllabels.CallLabelsModule' }]);
    expect((await manifestIn(sourceDir)).application[0].service).toEqual([
      {
        $: {
          'android:name': 'app.donata.calllabels.CallLabelService',
          'android:exported': 'true',
          'android:permission': 'android.permission.BIND_SCREENING_SERVICE',
        },
        'intent-filter': [
          { action: [{ $: { 'android:name': 'android.telecom.CallScreeningService' } }] },
        ],
      },
    ]);
  });

  it('asks for no contacts, call log, microphone, SMS or storage, nor does any library', async () => {
    const manifests = await Promise.all(libraries.map(({ sourceDir }) => manifestIn(sourceDir)));
    const declared = [main, ...manifests].flatMap((manifest) => manifest['uses-permission'] ?? []);
    const nameOf = ({ $ }) => $['android:name'].replace('android.permission.', '');
    const blocked = declared.filter(({ $ }) => $['tools:node'] === 'remove').map(nameOf);
    const requested = new Set(declared.map(nameOf).filter((name) => !blocked.includes(name)));

    expect([...requested].sort()).toEqual([
      'ACCESS_NETWORK_STATE',
      'ACCESS_WIFI_STATE',
      'INTERNET',
      'POST_NOTIFICATIONS',
      'VIBRATE',
    ]);
    expect(blocked).toEqual(
      expect.arrayContaining(['READ_CONTACTS', 'READ_CALL_LOG', 'RECORD_AUDIO', 'READ_SMS']),
    );
  });

  it("has the notification's icon, and opens its link", () => {
    expect(main.application[0]['meta-data']).toContainEqual({
      $: {
        'android:name': 'app.donata.calllabels.NOTIFICATION_ICON',
        'android:resource': '@drawable/notification_icon',
      },
    });
    const icon = 'android/app/src/main/res/drawable-xxxhdpi/notification_icon.png';
    expect(existsSync(path.join(app, icon))).toBe(true);
    expect(AndroidConfig.Scheme.getSchemesFromManifest({ manifest: main })).toContain('donata');
  });

  it('accepts shared text, and no other shared content', () => {
    const activity = AndroidConfig.Manifest.getMainActivityOrThrow({ manifest: main });
    const accepted = activity['intent-filter'].flatMap(({ action, data = [] }) =>
      data
        .filter(({ $ }) => $['android:mimeType'])
        .map(({ $ }) => [action[0].$['android:name'], $['android:mimeType']]),
    );
    expect(accepted).toEqual([['android.intent.action.SEND', 'text/plain']]);
  });

  it('turns backups off', () => {
    expect(main.application[0].$['android:allowBackup']).toBe('false');
  });
});

describe('the native sources', () => {
  const checked = [SWIFT, KOTLIN].flatMap(({ portable, platform }) => [...portable, ...platform]);

  it('are each either compiled or parsed by these tests', async () => {
    const lists = ['modules', 'targets'].map((folder) =>
      readdir(path.join(app, folder), { recursive: true }),
    );
    const sources = (await Promise.all(lists)).flat().filter((file) => /\.(swift|kt)$/.test(file));
    const names = (files) => files.map((file) => path.basename(file)).sort();
    expect(names(sources)).toEqual(names(checked));
  });

  it('never block, reject or silence a call', async () => {
    for (const file of checked) {
      expect(await read(file)).not.toMatch(
        /BlockingEntry|set(Disallow|Reject|Silence)Call|setSkip/,
      );
    }
  });
});
