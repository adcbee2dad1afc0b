// Runs the server and Expo side by side, for a phone on the same network. Either ends the other.
import { spawn } from 'node:child_process';
import { createRequire } from 'node:module';
import { join } from 'node:path';

import { ROOT, stopWithNpm } from './checkout.js';

const app = join(ROOT, 'apps/mobile');
const expo = createRequire(join(app, 'package.json')).resolve('expo/bin/cli');
const port = process.env.PORT || '3000';

const children = [
  spawn(process.execPath, [join(ROOT, 'scripts/tallybook.js'), 'serve'], {
    env: { ...process.env, HOST: process.env.HOST || '0.0.0.0', PORT: port },
    stdio: ['ignore', 'inherit', 'inherit'],
  }),
  spawn(process.execPath, [expo, 'start', ...process.argv.slice(2)], {
    cwd: app,
    // Not EXPO_OFFLINE, which hides the Expo account that Expo Go on an iPhone asks for.
    env: {
      EXPO_NO_TELEMETRY: '1',
      ...process.env,
      // The app looks for the server at this port of the computer that Expo runs on.
      EXPO_PUBLIC_SERVER_PORT: port,
    },
    stdio: 'inherit',
  }),
];

function stop() {
  for (const child of children) child.kill();
}

stopWithNpm();
for (const signal of ['SIGINT', 'SIGTERM']) process.on(signal, stop);
for (const child of children) {
  child.on('exit', (code) => {
    process.exitCode ||= code ?? 0;
    stop();
  });
}
