import type { runInBackground as runOnPhone } from './background-task';

/** A browser runs nothing of a page that is closed. */
export const runInBackground: typeof runOnPhone = async () => undefined;
