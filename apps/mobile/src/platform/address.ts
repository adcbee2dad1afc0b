/** Only a browser shows an address. */
export function forgetAddress(): void {}
