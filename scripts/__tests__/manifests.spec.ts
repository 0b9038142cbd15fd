import { execFileSync } from 'node:child_process';
import { existsSync, readdirSync, readFileSync } from 'node:fs';
import { join } from 'node:path';

// What `expo prebuild` would write, with every config plugin applied.
const { ios, android } = JSON.parse(
  execFileSync(process.execPath, ['scripts/expo.mjs', 'config', '--type', 'introspect', '--json'], {
    encoding: 'utf8',
  }),
)._internal.modResults;

function permissionsOfLibraries() {
  const { dependencies } = JSON.parse(readFileSync('package.json', 'utf8'));
  const manifests = [...new Set([...Object.keys(dependencies), ...readdirSync('node_modules')])]
    .map((name) => join('node_modules', name, 'android/src/main/AndroidManifest.xml'))
    .filter((path) => existsSync(path));
  return manifests.flatMap(
    (path) => readFileSync(path, 'utf8').match(/android\.permission\.\w+/g) ?? [],
  );
}

describe('the Android manifest', () => {
  const { manifest } = android.manifest;
  const permissions = manifest['uses-permission'].map(({ $ }) => $);

  it('keeps only INTERNET, whatever the libraries ask for', () => {
    const removed = permissions
      .filter((entry) => entry['tools:node'] === 'remove')
      .map((entry) => entry['android:name']);
    const asked = new Set([
      ...permissions.map((entry) => entry['android:name']),
      ...permissionsOfLibraries(),
    ]);
    expect([...asked].filter((name) => !removed.includes(name))).toEqual([
      'android.permission.INTERNET',
    ]);
  });

  it('allows no backup, and allows right-to-left layout', () => {
    expect(manifest.application[0].$).toMatchObject({
      'android:allowBackup': 'false',
      'android:supportsRtl': 'true',
    });
  });
});

describe('the iOS Info.plist', () => {
  it('asks for no permission', () => {
    expect(ios.infoPlist.CFBundleDisplayName).toBe('Field Geochem');
    expect(Object.keys(ios.infoPlist).filter((key) => key.endsWith('UsageDescription'))).toEqual(
      [],
    );
  });

  it('leaves the writing direction to the app, which expo-localization would reset at each start', () => {
    expect(ios.infoPlist).not.toHaveProperty('ExpoLocalization_supportsRTL');
  });
});
