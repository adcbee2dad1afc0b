import { CYCLE_JOBS } from './cycles';
import { FEED_JOBS } from './feed';
import { HERD_JOBS } from './herd';
import { IMPORT_JOBS } from './imports';
import { VERSION_2_JOBS } from './version-2';

export { Hand } from './hand';
export { fitsVersion } from './version-2';

export const JOBS = {
  ...HERD_JOBS,
  ...FEED_JOBS,
  ...CYCLE_JOBS,
  ...IMPORT_JOBS,
  ...VERSION_2_JOBS,
};
