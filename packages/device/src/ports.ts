/** The part of AsyncStorage that is used. Only a single `setItem` is taken to be atomic. */
export interface KeyValueStorage {
  getAllKeys(): Promise<readonly string[]>;
  multiGet(keys: readonly string[]): Promise<readonly (readonly [string, string | null])[]>;
  /** Resolves once the value is durable. */
  setItem(key: string, value: string): Promise<void>;
  multiRemove(keys: readonly string[]): Promise<void>;
}

/** Keys hold only letters, digits, `.` and `-`. */
export interface SecretStorage {
  get(key: string): Promise<string | null>;
  set(key: string, value: string): Promise<void>;
  remove(key: string): Promise<void>;
}

export interface Endpoint {
  readonly address: string;
  readonly token: string | null;
}

export interface HttpRequest {
  readonly method: 'GET' | 'POST' | 'PUT' | 'DELETE';
  readonly path: string;
  readonly query?: Readonly<Record<string, string | number>>;
  readonly body?: unknown;
  /** Whether to compress the body. */
  readonly gzip?: boolean;
}

/** Resolves with any answer. Throws an ApiError, `unreachable` or `timeout`, when there is none. */
export type Transport = (request: HttpRequest) => Promise<{ status: number; body: unknown }>;

/** Gives the body to send under `Content-Encoding: gzip`, without holding up the screen. */
export type Gzip = (text: string) => Promise<ArrayBuffer | string>;

/** All that the device code needs from the phone or browser that it runs on. */
export interface Platform {
  readonly storage: KeyValueStorage;
  readonly secrets: SecretStorage;
  now(): number;
  /** A random UUID. */
  newId(): string;
  /** Returns a function that cancels the timer. */
  setTimer(callback: () => void, ms: number): () => void;
  /** Lets the screen draw and take keys, in the middle of a long piece of work. */
  pause?(): Promise<void>;
  /** That of this release unless given, as by a test that plays an older phone. */
  readonly protocolVersion?: number;
  /** Without it, pushes are not compressed. */
  readonly gzip?: Gzip;
  /** Axios over HTTP unless given. The endpoint is read at each request. */
  readonly connect?: (endpoint: () => Endpoint) => Transport;
}
