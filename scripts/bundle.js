import manifest from '../package.json' with { type: 'json' };
import { ROOT } from './checkout.js';

/** Builds a Node program as one file. */
export async function bundle(entryPoint, outfile) {
  // It may only just have been installed.
  const { build } = await import('esbuild');
  await build({
    absWorkingDir: ROOT,
    entryPoints: [entryPoint],
    outfile,
    bundle: true,
    platform: 'node',
    format: 'esm',
    target: 'node20',
    // Native addons can't be bundled, so they are the package's only dependencies.
    external: Object.keys(manifest.dependencies),
    banner: {
      js: "import { createRequire as bundleRequire } from 'node:module';\nconst require = bundleRequire(import.meta.url);",
    },
  });
}
