import type { LanSetup } from '@tallybook/core';
import { renderSVG } from 'uqr';

import { RequestError } from '../../errors';
import { LAN_NAME } from '../../lan/addresses';
import { describeAuthority } from '../../lan/authority';
import type { App } from '../api';

export interface SetupSource {
  /** The farm's authority, as PEM. */
  readonly certificate: string;
  whereabouts(): { addresses: string[]; httpPort: number; httpsPort: number };
  setupUrl(): string | undefined;
}

/** What the setup page asks for. The page itself is part of the web app's build. */
export function setupRoutes(app: App, source: SetupSource): void {
  const hidden = { schema: { hide: true } };
  const authority = describeAuthority(source.certificate);

  app.get('/setup/certificate', hidden, (_request, reply) =>
    reply
      .type('application/x-x509-ca-cert')
      .header('content-disposition', `attachment; filename="${authority.name}.crt"`)
      .send(source.certificate),
  );

  app.get('/setup/server', hidden, ({ socket: { localAddress } }): LanSetup => {
    const { addresses, ...ports } = source.whereabouts();
    // Of several addresses, the one that this caller came by is known to reach it.
    const used = addresses.find((address) => address === localAddress);
    return {
      name: LAN_NAME,
      address: used ?? addresses[0] ?? LAN_NAME,
      ...ports,
      authorityName: authority.name,
      fingerprint: authority.fingerprint,
    };
  });

  app.get('/setup/qr.svg', hidden, (_request, reply) => {
    const url = source.setupUrl();
    if (!url) throw new RequestError('not-found', 'The server is on no network');
    return reply.type('image/svg+xml').send(renderSVG(url, { border: 4 }));
  });
}
