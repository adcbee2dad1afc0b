import { StorageError } from '../errors';
import type { KeyValueStorage } from '../ports';

/** The layout of keys and values on a phone. Raise it only together with a migration. */
const FORMAT_VERSION = 2;

const FORMAT_KEY = 'format';

/** Undefined where the text is missing or is not JSON. */
export function parseStored(text: string | null | undefined): unknown {
  try {
    return text ? JSON.parse(text) : undefined;
  } catch {
    return undefined;
  }
}

/** Runs a storage call, and words its failure for the user. */
export async function attempt<Result>(
  verb: 'read' | 'write',
  call: () => Promise<Result>,
): Promise<Result> {
  try {
    return await call();
  } catch (cause) {
    const message =
      verb === 'read'
        ? "This phone's storage could not be read. Nothing was changed."
        : "This phone's storage is full or could not be written. Free some space and try again.";
    throw new StorageError(message, { cause });
  }
}

/** The keys of one user's copy of one farm on one server, apart from every other's. */
export class ScopedStorage {
  private closed = false;
  private isMarked = false;

  private constructor(
    private readonly storage: KeyValueStorage,
    private readonly prefix: string,
  ) {}

  /** Reads all that is under a name. One in a newer format is refused, and left untouched. */
  static async open(
    storage: KeyValueStorage,
    name: string,
  ): Promise<{ storage: ScopedStorage; contents: Map<string, string | null> }> {
    const scoped = new ScopedStorage(storage, `${name}/`);
    const pairs = await attempt('read', async () => storage.multiGet(await scoped.fullKeys()));
    const contents = new Map(pairs.map(([key, value]) => [key.slice(scoped.prefix.length), value]));

    const format = Number(contents.get(FORMAT_KEY));
    if (format > FORMAT_VERSION) {
      throw new StorageError(
        'The records on this phone were saved by a newer Tallybook. Update the app to open them. Nothing was changed.',
      );
    }
    scoped.isMarked = format === FORMAT_VERSION;
    contents.delete(FORMAT_KEY);
    return { storage: scoped, contents };
  }

  /** The first write marks the format, so that a phone whose storage is full still opens. */
  write(key: string, value: string): Promise<void> {
    return this.change(async () => {
      if (!this.isMarked) await this.storage.setItem(this.prefix + FORMAT_KEY, `${FORMAT_VERSION}`);
      this.isMarked = true;
      await this.storage.setItem(this.prefix + key, value);
    });
  }

  async remove(keys: readonly string[]): Promise<void> {
    if (keys.length > 0)
      await this.change(() => this.storage.multiRemove(keys.map((key) => this.prefix + key)));
  }

  /** Removes keys that nothing refers to. Any that stay are found again at the next opening. */
  async sweep(keys: readonly string[]): Promise<void> {
    await this.remove(keys).catch(() => undefined);
  }

  /** Stops a sync that is still under way from writing. */
  close(): void {
    this.closed = true;
  }

  async erase(): Promise<void> {
    this.close();
    await attempt('write', async () => this.storage.multiRemove(await this.fullKeys()));
  }

  private async fullKeys(): Promise<string[]> {
    return (await this.storage.getAllKeys()).filter((key) => key.startsWith(this.prefix));
  }

  private change(call: () => Promise<void>): Promise<void> {
    return this.closed
      ? Promise.reject(new StorageError('You have been signed out.'))
      : attempt('write', call);
  }
}
