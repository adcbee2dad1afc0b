import { reachOf } from '@tallybook/device';

const isOnFarmsHttps = location.protocol === 'https:' && reachOf(location.origin) === 'private';

/** To a page, a replaced server's certificate looks like no signal. Setup has the way out. */
export const openSetupPage = isOnFarmsHttps ? (): void => location.assign('/setup') : undefined;
