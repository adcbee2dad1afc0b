import { execFileSync } from 'node:child_process';

import { expect, it } from 'vitest';

it("`npm run phone` lets Expo name its account, which an iPhone's Expo Go needs", () => {
  // Loaded into each process: Expo reports its setting and ends, and the server never starts.
  const probe = `
    const script = process.argv[1];
    if (script.endsWith('tallybook.js')) await new Promise((done) => setTimeout(done, 60000));
    if (script.endsWith('cli')) {
      console.log('offline:', process.env.EXPO_OFFLINE);
      process.exit(0);
    }`;
  const { EXPO_OFFLINE, ...env } = process.env;
  const printed = execFileSync(process.execPath, ['scripts/phone.js'], {
    env: {
      ...env,
      HOST: '127.0.0.1',
      NODE_OPTIONS: `--import=data:text/javascript,${encodeURIComponent(probe)}`,
    },
    encoding: 'utf8',
  });
  expect(printed).toBe('offline: undefined\n');
});
