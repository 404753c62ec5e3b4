import { execFileSync } from 'node:child_process';
import { existsSync, readdirSync, readFileSync } from 'node:fs';
import { isBuiltin } from 'node:module';
import { bin, dependencies, devDependencies } from '../../../package.json';
import { packages } from '../../../package-lock.json';

test('the dependencies are exactly what the server loads', () => {
  const bundle = readFileSync(bin['allergy-cards'], 'utf8');
  const loaded = [...bundle.matchAll(/\brequire\("((?:@[^/]+\/)?[^./"][^/"]*)/g)].map(
    ([, name]) => name
  );
  expect(new Set(loaded.filter(name => !isBuiltin(name)))).toEqual(
    new Set(Object.keys(dependencies))
  );
});

test('an install of the server pulls nothing of the app', () => {
  const installed = Object.keys(packages).filter(path => !packages[path].dev);
  expect(installed.filter(path => /\/@?(react|expo|metro|babel)\b/.test(path))).toEqual([]);
});

function autolinking(command, platform) {
  const program = require.resolve('expo/bin/autolinking');
  return JSON.parse(execFileSync(process.execPath, [program, command, '-p', platform, '--json']));
}

const hasNativeCode = {
  android: folder => ['', '.kts'].some(end => existsSync(`${folder}/android/build.gradle${end}`)),
  ios: folder =>
    [folder, `${folder}/ios`]
      .filter(existsSync)
      .some(path => readdirSync(path).some(name => name.endsWith('.podspec'))),
};

test.each([
  ['android', 'android'],
  ['ios', 'apple'],
])('%s links every native module, though they are devDependencies', (platform, expoPlatform) => {
  const linked = [
    ...autolinking('resolve', expoPlatform).modules.map(({ packageName }) => packageName),
    ...Object.keys(autolinking('react-native-config', platform).dependencies),
  ];
  const native = Object.keys(devDependencies).filter(
    name => name !== 'react-native' && hasNativeCode[platform](`node_modules/${name}`)
  );
  expect(native).toEqual(expect.arrayContaining(['expo-sqlite', 'react-native-svg']));
  expect(native.filter(name => !linked.includes(name))).toEqual([]);
});
