import { execFileSync } from 'node:child_process';
import { readFileSync } from 'node:fs';
import path from 'node:path';
import { fontFamilies } from '@/constants/typography';
import germanTexts from '@/locales/native/de.json';
import englishTexts from '@/locales/native/en.json';
import packageJson from '@/package.json';

/** Runs the config plugins as `expo prebuild` does, without writing android/ or ios/. */
function generateNativeConfiguration() {
  const output = execFileSync(
    process.execPath,
    [require.resolve('expo/bin/cli'), 'config', '--type', 'introspect', '--json'],
    {
      env: {
        ...process.env,
        EXPO_OFFLINE: '1',
        EXPO_NO_TELEMETRY: '1',
        KEYDAY_DEBUG_BUILD: '',
      },
    },
  );
  const { plugins, _internal } = JSON.parse(output);
  const { android, ios } = _internal.modResults;
  const [, fontOptions] = plugins.find(([name]) => name === 'expo-font');
  return { manifest: android.manifest.manifest, infoPlist: ios.infoPlist, fontOptions };
}

function listRemovedPermissions(manifest) {
  return manifest['uses-permission']
    .filter(({ $ }) => $['tools:node'] === 'remove')
    .map(({ $ }) => $['android:name'].replace('android.permission.', ''));
}

let manifest;
let infoPlist;
let fontOptions;

beforeAll(() => {
  ({ manifest, infoPlist, fontOptions } = generateNativeConfiguration());
});

describe('the Android manifest', () => {
  test('removes the network, microphone and overlay permissions, and no other', () => {
    expect(listRemovedPermissions(manifest).sort()).toEqual([
      'ACCESS_NETWORK_STATE',
      'INTERNET',
      'RECORD_AUDIO',
      'SYSTEM_ALERT_WINDOW',
    ]);
  });

  test('keeps the network permissions in a debug build', async () => {
    jest.replaceProperty(process, 'env', { ...process.env, KEYDAY_DEBUG_BUILD: '1' });
    const { default: config } = await import('@/app.config');
    expect(config.android.blockedPermissions).toEqual([
      'android.permission.RECORD_AUDIO',
      'android.permission.SYSTEM_ALERT_WINDOW',
    ]);
  });

  test('locks the activity to portrait', () => {
    expect(manifest.application[0].activity[0].$['android:screenOrientation']).toBe('portrait');
  });

  test('disables cloud backup', () => {
    expect(manifest.application[0].$['android:allowBackup']).toBe('false');
  });

  test('keeps the activity alive when the font scale, density or locale changes', () => {
    const handledChanges =
      manifest.application[0].activity[0].$['android:configChanges'].split('|');
    expect(handledChanges).toEqual(expect.arrayContaining(['fontScale', 'density', 'locale']));
  });
});

describe('Info.plist', () => {
  test('has usage descriptions for the camera and the library only', () => {
    const descriptions = Object.entries(infoPlist).filter(([key]) =>
      key.endsWith('UsageDescription'),
    );
    expect(Object.fromEntries(descriptions)).toEqual(englishTexts.ios);
  });

  test('has the usage description that "Save Image" in the share sheet needs', () => {
    expect(infoPlist.NSPhotoLibraryAddUsageDescription).toMatch(/^Keyday saves/);
  });

  test('adopts the scene life cycle', () => {
    const { UISceneConfigurations } = infoPlist.UIApplicationSceneManifest;
    expect(UISceneConfigurations.UIWindowSceneSessionRoleApplication).toHaveLength(1);
  });

  test('keeps an iPhone out of landscape', () => {
    expect(infoPlist.UISupportedInterfaceOrientations).toContain('UIInterfaceOrientationPortrait');
    expect(infoPlist.UISupportedInterfaceOrientations.join()).not.toContain('Landscape');
  });

  test('lets an iPad take all four orientations, as multitasking requires', () => {
    expect(infoPlist['UISupportedInterfaceOrientations~ipad']).toHaveLength(4);
  });

  test('follows the system appearance', () => {
    expect(infoPlist.UIUserInterfaceStyle).toBe('Automatic');
  });

  test('declares both languages', () => {
    expect(infoPlist.CFBundleLocalizations).toEqual(['en', 'de']);
  });

  test('has a German text, without straight quotes, for each usage description', () => {
    const expectedEntries = Object.keys(englishTexts.ios).map((key) => [
      key,
      expect.stringMatching(/^[^"]+$/),
    ]);
    expect(germanTexts).toEqual({ ios: Object.fromEntries(expectedEntries) });
  });
});

describe.each(Object.values(fontFamilies))('the font family %s', (fontFamily) => {
  function resolveFontFile() {
    const font = fontOptions.android.fonts.find((candidate) => candidate.fontFamily === fontFamily);
    return require.resolve(font.fontDefinitions[0].path);
  }

  test('is embedded from the same file on both platforms', () => {
    expect(infoPlist.UIAppFonts).toContain(path.basename(resolveFontFile()));
  });

  test('is a name in its file, by which iOS finds it', () => {
    const bigEndianName = Buffer.from(fontFamily, 'utf16le').swap16();
    expect(readFileSync(resolveFontFile()).includes(bigEndianName)).toBe(true);
  });
});

test('`expo install` keeps the Reanimated version that strands no footer', () => {
  expect(packageJson.expo.install.exclude).toContain('react-native-reanimated');
});
