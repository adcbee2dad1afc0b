import { CYCLE_JOBS } from './cycles';
import { FEED_JOBS } from './feed';
import { HERD_JOBS } from './herd';
import { IMPORT_JOBS } from './imports';
import { VERSION_2_JOBS } from './version-2';

export { Hand } from './hand';

export const JOBS = {
  ...HERD_JOBS,
  ...FEED_JOBS,
  ...CYCLE_JOBS,
  ...IMPORT_JOBS,
  ...VERSION_2_JOBS,
};

export type JobName = keyof typeof JOBS;

export function isKnownOn(version: number, name: JobName): boolean {
  return version >= 2 || !(name in VERSION_2_JOBS);
}
