/** Where a request comes from. */
export interface Source {
  /** Its address, or for IPv6 its subscriber's network. */
  readonly network: string;
  /** From the server's own computer, and through no proxy. */
  readonly isLocal: boolean;
}

export const THIS_COMPUTER: Source = { network: 'local', isLocal: true };
