import { STATUS } from '@tallybook/core';
import type {
  EntityRecord,
  Ledger,
  OperationResult,
  Reference,
  SyncedRecord,
} from '@tallybook/core';

import { batches } from '../database/batches';
import type { Database } from '../database/tables';

/** One farm's records and remembered results, within a transaction that holds the farm. */
export class FarmLedger implements Ledger {
  constructor(
    private readonly db: Database,
    readonly farmId: string,
    public stamp: number,
  ) {}

  async load(references: readonly Reference[]): Promise<EntityRecord[]> {
    const entries: EntityRecord[] = [];
    for (const batch of batches(references)) {
      const wanted = new Set(batch.map(({ entity, id }) => entity + id));
      const ids = batch.map(({ id }) => id);
      const rows = await this.db
        .selectFrom('records')
        .select(['entity', 'id', 'json'])
        .where('farm_id', '=', this.farmId)
        .where('id', 'in', ids)
        .execute();
      for (const { entity, id, json } of rows) {
        if (wanted.has(entity + id)) {
          entries.push({ entity, record: JSON.parse(json) as SyncedRecord });
        }
      }
    }
    return entries;
  }

  async recall(operationIds: readonly string[]): Promise<OperationResult[]> {
    const results: OperationResult[] = [];
    for (const ids of batches(operationIds)) {
      const rows = await this.db
        .selectFrom('operations')
        .select(['id', 'refusal'])
        .where('farm_id', '=', this.farmId)
        .where('id', 'in', ids)
        .execute();
      for (const { id, refusal } of rows) {
        results.push(
          refusal ? (JSON.parse(refusal) as OperationResult) : { id, status: STATUS.accepted },
        );
      }
    }
    return results;
  }

  /** Stores records under the farm's next stamps. */
  async write(entries: readonly EntityRecord[]): Promise<void> {
    if (entries.length === 0) return;
    const rows = entries.map(({ entity, record }) => ({
      farm_id: this.farmId,
      stamp: ++this.stamp,
      entity,
      id: record.id,
      json: JSON.stringify(record),
    }));
    for (const batch of batches(rows)) {
      await this.db
        .insertInto('records')
        .values(batch)
        .onConflict((conflict) =>
          conflict.columns(['farm_id', 'id', 'entity']).doUpdateSet((row) => ({
            stamp: row.ref('excluded.stamp'),
            json: row.ref('excluded.json'),
          })),
        )
        .execute();
    }
    await this.db
      .updateTable('farms')
      .set({ stamp: this.stamp })
      .where('id', '=', this.farmId)
      .execute();
  }

  async remember(results: readonly OperationResult[]): Promise<void> {
    const rows = results.map((result) => ({
      farm_id: this.farmId,
      id: result.id,
      refusal: result.status === STATUS.accepted ? null : JSON.stringify(result),
    }));
    for (const batch of batches(rows)) {
      await this.db.insertInto('operations').values(batch).execute();
    }
  }
}
