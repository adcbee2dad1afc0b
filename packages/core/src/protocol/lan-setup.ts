/** `GET /setup/server`: what the setup page needs to know of a server on a farm's network. */
export interface LanSetup {
  /** Its `.local` name, and its address for phones that can't look that up. */
  readonly name: string;
  readonly address: string;
  readonly httpPort: number;
  readonly httpsPort: number;
  /** What a phone's settings call the farm's authority, and its SHA-256 fingerprint. */
  readonly authorityName: string;
  readonly fingerprint: string;
}
