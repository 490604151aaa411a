// Which native modules a release build would have, by Expo's autolinking.
import { execFileSync } from 'node:child_process';
import { readdirSync, readFileSync } from 'node:fs';
import { join } from 'node:path';

function autolinking(command, platform) {
  const args = ['expo-modules-autolinking', command, '--platform', platform, '--json'];
  return JSON.parse(execFileSync('npx', args, { encoding: 'utf8' }));
}

function namesIn(folders, filePattern, namePattern) {
  return folders.flatMap((folder) =>
    readdirSync(folder, { recursive: true })
      .filter((file) => filePattern.test(file) && !file.includes('node_modules'))
      .flatMap((file) => [...readFileSync(join(folder, file), 'utf8').matchAll(namePattern)])
      .map(([, name]) => name),
  );
}

/** An Expo module names itself in Swift or Kotlin. Any other has a spec file in its package. */
export function linkedModules(platform) {
  const { modules } = autolinking('resolve', platform === 'ios' ? 'apple' : platform);
  const { dependencies, reactNativePath } = autolinking('react-native-config', platform);
  const expoFolders = modules
    .filter(({ debugOnly }) => !debugOnly)
    .flatMap(({ pods = [], projects = [] }) => [...pods, ...projects])
    .map(({ podspecDir, sourceDir }) => podspecDir ?? sourceDir);
  const packages = [reactNativePath, ...Object.values(dependencies).map(({ root }) => root)];
  return new Set([
    ...namesIn(expoFolders, /Module\.(swift|kt)$/, /\b(?:Name\(|moduleName = |MODULE_NAME = )"(\w+)"/g),
    ...namesIn(packages, /Native\w+\.[jt]s$/, /TurboModuleRegistry\.get\w*(?:<\w+>)?\(\s*['"](\w+)/g),
  ]);
}
