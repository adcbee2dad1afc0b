// Builds what the package ships: the web app, and the server as one file.
import { readdirSync, realpathSync, renameSync, unlinkSync } from 'node:fs';
import { join } from 'node:path';

import manifest from '../package.json' with { type: 'json' };
import { bundle } from './bundle.js';
import { buildWebIfStale, installMissing, ROOT } from './checkout.js';

const { npm_command: command, npm_config_global: global, INIT_CWD: typedIn = '.' } = process.env;
const isGlobal = global === 'true';

/**
 * To install from git, npm first runs an install in a temporary clone. Under --global, that one
 * sets the package's folder aside for a link to the clone, which is then deleted. So put it back.
 */
function undoLinkToClone() {
  const lib = process.platform === 'win32' ? '' : 'lib';
  const modules = join(process.env.npm_config_global_prefix, lib, 'node_modules');
  const setAside = readdirSync(modules).find((name) => name.startsWith(`.${manifest.name}-`));
  if (!setAside) return;
  unlinkSync(join(modules, manifest.name));
  renameSync(join(modules, setAside), join(modules, manifest.name));
}

// npm runs this script before it packs or links, but also after an install in a checkout or in its
// own clone, which needs no package.
if (join(realpathSync(typedIn), '/').startsWith(ROOT)) {
  const isNpmsClone = Boolean(process.env._PACOTE_NO_PREPARE_);
  if (isNpmsClone && isGlobal) undoLinkToClone();
  if (isNpmsClone || !(isGlobal || ['pack', 'publish', 'link'].includes(command))) process.exit();
}

installMissing();
buildWebIfStale();
await bundle('apps/server/src/main.ts', manifest.bin.tallybook);
