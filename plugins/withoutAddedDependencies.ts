import { readFileSync, writeFileSync } from 'node:fs';
import { join } from 'node:path';

import { withDangerousMod, type ConfigPlugin, type Mod } from 'expo/config-plugins';

const removeAppLibraries: Mod<unknown> = (mod) => {
  const inProject = (path: string) => join(mod.modRequest.projectRoot, path);
  const read = (path: string) => JSON.parse(readFileSync(inProject(path), 'utf8'));
  const root = read('package.json');
  for (const name of Object.keys(read('src/package.json').dependencies)) {
    delete root.dependencies[name];
  }
  writeFileSync(inProject('package.json'), `${JSON.stringify(root, null, 2)}\n`);
  return mod;
};

/**
 * Prebuild adds Expo and React Native to the root's dependencies, and every server that is packed
 * afterwards would install them. The app's own package.json already has them.
 */
const withoutAddedDependencies: ConfigPlugin = (config) =>
  withDangerousMod(withDangerousMod(config, ['ios', removeAppLibraries]), [
    'android',
    removeAppLibraries,
  ]);

export default withoutAddedDependencies;
