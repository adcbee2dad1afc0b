import { farm, member } from '@tallybook/core';
import { z } from 'zod';

export const MANIFEST_KEY = 'records/manifest';
export const SYMBOLS = 'symbols';

/** What the store knows besides its records. It is committed together with them. */
const checkpoint = z.object({
  cursor: z.number(),
  epoch: z.string().nullable(),
  mark: z.string().optional(),
  /** The protocol version that the records were pulled in. */
  version: z.number().default(1),
  /** False until a first pull, or one that brought new animals, has reached its end. */
  complete: z.boolean(),
  /** When one last did, by the server's clock. */
  syncedAt: z.number().nullable(),
  clock: z.object({ serverTime: z.number(), phoneTime: z.number() }).nullable(),
  farm,
  members: z.array(member),
});
export type Checkpoint = z.output<typeof checkpoint>;

/** How far the download of a fresh copy has come. */
const repairProgress = checkpoint.pick({ cursor: true, epoch: true, mark: true, version: true });
export type RepairProgress = z.output<typeof repairProgress>;

export interface PageListing {
  serial: number;
  /** In rows. */
  size: number;
  /** In characters. It shows a page that was cut short without parsing it. */
  length?: number;
}

// Checked by hand: years of records are listed at every start, where a schema is too slow.
function isPageListing(value: Partial<PageListing> | null): boolean {
  return (
    Number.isInteger(value?.serial) && Number.isInteger(value?.size) && Number(value?.size) >= 0
  );
}

const collections = z.record(
  z.string(),
  z.custom<PageListing[]>((value) => Array.isArray(value) && value.every(isPageListing)),
);

/** Names the pages that make up each collection. Writing it is the store's commit. */
export const manifest = z.object({
  checkpoint,
  collections,
  repair: z.object({ progress: repairProgress, collections }).optional(),
});
export type Collections = z.output<typeof manifest>['collections'];

export function pageKey(collection: string, { serial }: PageListing): string {
  return `records/${collection}/${serial}`;
}

export function pageKeys(collections: Collections): string[] {
  return Object.entries(collections).flatMap(([name, pages]) =>
    pages.map((page) => pageKey(name, page)),
  );
}
