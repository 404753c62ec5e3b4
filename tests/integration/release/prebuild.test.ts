import { execFileSync } from 'node:child_process';
import {
  cpSync,
  existsSync,
  mkdtempSync,
  readdirSync,
  readFileSync,
  rmSync,
  symlinkSync,
} from 'node:fs';
import { tmpdir } from 'node:os';
import { join, resolve } from 'node:path';
import { languages } from '@engine';

const project = mkdtempSync(join(tmpdir(), 'prebuild-'));
const read = path => readFileSync(join(project, path), 'utf8');
const manifest = () => read('android/app/src/main/AndroidManifest.xml');
const plist = () => read('ios/AllergyCards/Info.plist');

/** The native projects, made in a copy so that the checkout stays clean. */
beforeAll(() => {
  for (const path of [
    'app.config.ts',
    'package.json',
    'scripts/androidBackup.js',
    'scripts/androidTextWidth.js',
    'src/assets/brand',
    'modules/card-engine/library/locales',
  ]) {
    cpSync(path, join(project, path), { recursive: true });
  }
  symlinkSync(resolve('node_modules'), join(project, 'node_modules'));
  execFileSync(process.execPath, [require.resolve('expo/bin/cli'), 'prebuild', '--no-install'], {
    cwd: project,
    env: { ...process.env, EXPO_OFFLINE: '1', EXPO_NO_TELEMETRY: '1', CI: '1' },
    stdio: 'pipe',
  });
}, 240_000);

afterAll(() => rmSync(project, { recursive: true, force: true }));

const permissionsIn = xml =>
  (xml.match(/<uses-permission[^>]*>/g) ?? []).map(tag => ({
    name: tag.match(/android:name="(?:android\.permission\.)?([^"]+)"/)[1],
    isRemoved: tag.includes('tools:node="remove"'),
  }));

test("Android asks only for the network, counting what the libraries' manifests add", () => {
  const packages = readdirSync('node_modules').flatMap(name =>
    name.startsWith('@')
      ? readdirSync(`node_modules/${name}`).map(inner => `${name}/${inner}`)
      : name
  );
  const libraries = packages
    .map(name => `node_modules/${name}/android/src/main/AndroidManifest.xml`)
    .filter(existsSync)
    .map(path => readFileSync(path, 'utf8'));
  const all = [manifest(), ...libraries].flatMap(permissionsIn);
  const removed = all.filter(({ isRemoved }) => isRemoved).map(({ name }) => name);
  const asked = new Set(all.map(({ name }) => name).filter(name => !removed.includes(name)));
  expect([...asked].sort()).toEqual(['ACCESS_NETWORK_STATE', 'ACCESS_WIFI_STATE', 'INTERNET']);
});

test('iOS asks for no permission', () => {
  expect(plist()).toContain('CFBundleIdentifier');
  expect(plist().match(/NS\w+UsageDescription/g)).toBeNull();
});

test('iOS starts through the scene life cycle, which its SDK 27 demands', () => {
  expect(plist()).toMatch(/UIApplicationSceneManifest[^]*UISceneDelegateClassName/);
});

test('Android wraps text by the widths that React Native measures', () => {
  const styles = read('android/app/src/main/res/values/styles.xml');
  const style = name => styles.match(new RegExp(`<style name="${name}"[^]*?</style>`))[0];
  const [, textStyle] = style('AppTheme').match(/"android:textViewStyle">@style\/(\w+)</);
  expect(style(textStyle)).toMatch(/"android:useBoundsForWidth"[^>]*>false</);
  expect(styles).toMatch(/^<resources xmlns:tools=/m);
});

test('Android backs up the database and nothing else', () => {
  expect(manifest()).toContain('android:allowBackup="true"');
  for (const attribute of ['fullBackupContent', 'dataExtractionRules']) {
    const [, file] = manifest().match(new RegExp(`android:${attribute}="@(xml/\\w+)"`));
    const rules = read(`android/app/src/main/res/${file}.xml`).match(/<(in|ex)clude[^>]*>/g);
    expect([...new Set(rules)]).toEqual(['<include domain="file" path="SQLite"/>']);
  }
});

test('both platforms list the bundled languages', () => {
  const android = read('android/app/src/main/res/xml/locales_config.xml');
  expect(
    languages.filter(lang => !android.includes(`"${lang}"`) || !plist().includes(`>${lang}<`))
  ).toEqual([]);
});
