import { readFileSync } from 'node:fs';
import { join } from 'node:path';

import { build } from 'esbuild';

/** One file with the server's libraries inside. Only native addons are left for npm to install. */
export async function bundleServer(folder: string): Promise<void> {
  const { dependencies: nativeAddons } = JSON.parse(readFileSync('package.json', 'utf8'));
  await build({
    entryPoints: ['server/main.ts'],
    outfile: join(folder, 'main.mjs'),
    bundle: true,
    platform: 'node',
    target: 'node20',
    format: 'esm',
    external: Object.keys(nativeAddons),
    // CommonJS libraries call `require` for Node's own modules.
    banner: {
      js: "const require = process.getBuiltinModule('module').createRequire(import.meta.url);",
    },
  });
}
