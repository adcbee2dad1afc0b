import type { Platform } from '@tallybook/device';

import { gzip } from './gzip';
import { newId } from './ids';
import { secrets } from './secrets';
import { storage } from './storage';

export const devicePlatform: Platform = {
  storage,
  secrets,
  newId,
  gzip,
  now: () => Date.now(),
  pause: () => new Promise((resolve) => setTimeout(resolve)),
  setTimer(callback, ms) {
    const timer = setTimeout(callback, ms);
    return () => clearTimeout(timer);
  },
};
