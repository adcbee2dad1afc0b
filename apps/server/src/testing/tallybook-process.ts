import { spawn, type ChildProcessWithoutNullStreams } from 'node:child_process';
import { once } from 'node:events';
import { fileURLToPath } from 'node:url';

import { ApiClient, overHttp } from './api-client';
import type { Sandbox } from './sandbox';

const FROM_SOURCE = fileURLToPath(new URL('../../../../scripts/tallybook.js', import.meta.url));

/** The `tallybook` command, run on a sandbox's data as a process of its own. */
export class TallybookProcess {
  /** Its stdout and stderr so far. */
  output = '';
  /** Null if a signal ended it. */
  readonly exitCode: Promise<number | null>;
  private readonly child: ChildProcessWithoutNullStreams;

  /** `launcher` is a command that runs it in turn, such as `ip netns exec`. */
  constructor(
    sandbox: Sandbox,
    args: readonly string[],
    program: string = FROM_SOURCE,
    launcher: readonly string[] = [],
  ) {
    const env = { PATH: process.env.PATH, ...sandbox.variables };
    const [command = process.execPath, ...rest] = [...launcher, process.execPath, program, ...args];
    this.child = spawn(command, rest, { env, cwd: sandbox.folder });
    this.exitCode = once(this.child, 'close').then(([code]) => code as number | null);
    for (const stream of [this.child.stdout, this.child.stderr]) {
      stream.setEncoding('utf8').on('data', (text: string) => (this.output += text));
    }
    sandbox.onClose(() => this.stop('SIGKILL'));
  }

  get pid(): number | undefined {
    return this.child.pid;
  }

  stop(signal: NodeJS.Signals): Promise<number | null> {
    this.child.kill(signal);
    return this.exitCode;
  }

  /** Waits for `serve` to say where it is. */
  address(): Promise<string> {
    return new Promise((resolve, reject) => {
      const look = (): void => {
        const port = /Tallybook is at http:\/\/localhost:(\d+)/.exec(this.output)?.[1];
        if (port) resolve(`http://127.0.0.1:${port}`);
      };
      look();
      this.child.stdout.on('data', look);
      void this.exitCode.then(() => reject(new Error(`The server ended: ${this.output}`)));
    });
  }

  async stranger(): Promise<ApiClient> {
    return new ApiClient(overHttp(await this.address()));
  }
}
