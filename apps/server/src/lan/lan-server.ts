import { once } from 'node:events';
import type { RequestListener } from 'node:http';
import { createServer } from 'node:https';
import type { AddressInfo } from 'node:net';
import { isDeepStrictEqual } from 'node:util';

import { localDay } from '@tallybook/core';

import { CommandError } from '../errors';
import { announce, type Announcement } from './announce';
import { isPrivate, LAN_NAME, lanAddresses } from './addresses';
import { issueCertificate, type Authority } from './authority';

const WATCH_INTERVAL = 3000;
const NAME_RETRY_INTERVAL = 60_000;

/** What the person at the server should hear of. */
export interface LanEvents {
  onNewAddresses(): void;
  onNameTaken(): void;
  /** Called once for each phone, which can't itself tell a refused certificate from no signal. */
  onDistrust(address: string): void;
}

/** HTTPS and mDNS on the farm's network, kept up through new addresses and passing days. */
export class LanServer {
  private readonly https = createServer({ keepAliveTimeout: 72_000 });
  private readonly distrusting = new Set<string>();
  private host = '';
  private certified?: unknown;
  private announced?: { addresses: unknown; at: number; announcement: Announcement };
  private wasNameTaken = false;
  private timer?: NodeJS.Timeout;
  private underWay: Promise<void> = Promise.resolve();

  constructor(
    readonly authority: Authority,
    private readonly onFailure: (job: string, error: Error) => void,
    private readonly events?: LanEvents,
  ) {}

  get port(): number {
    return (this.https.address() as AddressInfo).port;
  }

  async listen(port: number, host: string, answer: RequestListener): Promise<void> {
    this.host = host;
    await this.renewCertificate();
    this.https.on('request', answer).on('tlsClientError', (error, { remoteAddress }) => {
      this.noteHandshakeFailure(error, remoteAddress);
    });
    await once(this.https.listen(port, this.host), 'listening').catch((error: Error) => {
      throw new CommandError(`${error.message}\nSet TALLYBOOK_HTTPS_PORT to a port that is free.`);
    });
    await this.renewAnnouncement();
    this.timer = setInterval(() => {
      this.underWay = this.underWay
        .then(() => this.renewCertificate())
        .then(() => this.renewAnnouncement())
        .catch((error: Error) => this.onFailure('Following the network', error));
    }, WATCH_INTERVAL);
  }

  /** Answers the requests under way first. */
  async close(): Promise<void> {
    clearInterval(this.timer);
    await this.underWay;
    await Promise.all([
      new Promise((resolve) => this.https.close(resolve)),
      this.announced?.announcement.stop(),
    ]);
  }

  closeAllConnections(): void {
    this.https.closeAllConnections();
  }

  /** A new one each day, so that it never nears its end, and follows a clock that is put right. */
  private async renewCertificate(): Promise<void> {
    const now = Date.now();
    const addresses = lanAddresses(this.host).map(({ address }) => address);
    const wanted = { addresses, day: localDay(now) };
    if (isDeepStrictEqual(wanted, this.certified)) return;
    const subject = { name: LAN_NAME, addresses };
    this.https.setSecureContext(await issueCertificate(this.authority, subject, now));
    this.certified = wanted;
  }

  private async renewAnnouncement(): Promise<void> {
    const [addresses, last] = [lanAddresses(this.host), this.announced];
    if (last) {
      const { isNameTaken } = last.announcement;
      if (isNameTaken && !this.wasNameTaken) this.events?.onNameTaken();
      this.wasNameTaken ||= isNameTaken;
      const hasMoved = !isDeepStrictEqual(addresses, last.addresses);
      const shouldRetry = isNameTaken && performance.now() - last.at > NAME_RETRY_INTERVAL;
      if (!hasMoved && !shouldRetry) return;
      await last.announcement.stop();
      if (hasMoved) this.events?.onNewAddresses();
    }
    const announcement = announce(addresses, this.port, (error) =>
      this.onFailure(`Announcing ${LAN_NAME}`, error),
    );
    this.announced = { addresses, at: performance.now(), announcement };
  }

  private noteHandshakeFailure({ code = '' }: NodeJS.ErrnoException, address = ''): void {
    const isRefusal = /ALERT_(UNKNOWN_CA|CERTIFICATE_UNKNOWN|BAD_CERTIFICATE)/.test(code);
    if (!isRefusal || !isPrivate(address) || this.distrusting.has(address)) return;
    this.distrusting.add(address);
    this.events?.onDistrust(address);
  }
}
