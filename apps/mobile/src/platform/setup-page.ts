/** Opens the server's setup page. An installed app needs no certificate, and so has none. */
export const openSetupPage: (() => void) | undefined = undefined;
