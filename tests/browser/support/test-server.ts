import { mkdtempSync, rmSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { fileURLToPath } from 'node:url';

import { readSettings, startServer, type RunningServer } from '@tallybook/server';

export const WEB_BUILD = fileURLToPath(new URL('../../../apps/mobile/dist', import.meta.url));

/** The real server, on a data folder and a port of its own. */
export class TestServer {
  readonly folder = mkdtempSync(join(tmpdir(), 'tallybook-browser-'));
  port = 0;
  private running?: RunningServer;

  get url() {
    return `http://127.0.0.1:${this.port}`;
  }

  get settings() {
    return readSettings({
      PORT: String(this.port),
      TALLYBOOK_DATA: this.folder,
      TALLYBOOK_RATE_LIMIT: '0',
      TALLYBOOK_BACKUPS: '0',
    });
  }

  /** After a `stop`, it comes back on the same port with the same data. */
  async start(webFolder = WEB_BUILD) {
    this.running = await startServer({ ...this.settings, webFolder });
    this.port = this.running.port;
  }

  async stop() {
    await this.running?.close();
  }

  async remove() {
    await this.stop();
    rmSync(this.folder, { recursive: true, force: true });
  }
}
