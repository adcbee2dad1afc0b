import { isKnownTo, settlePush } from '@tallybook/core';
import type {
  Actor,
  EntityRecord,
  Farm,
  Member,
  OperationResult,
  PullReply,
  SentOperation,
} from '@tallybook/core';

import { SerialQueue } from '../serial-queue';

/** One farm's records as the server keeps them. */
export class MemoryFarm {
  members: Member[] = [];
  latest = 0;
  /** Added to the server's, once a phone has shown that the farm's history was cut. */
  epoch = '';
  commits: readonly string[] = [];
  /** In the order of their stamps. */
  private rows = new Map<string, EntityRecord & { stamp: number }>();
  private results = new Map<string, OperationResult>();
  private readonly pushes = new SerialQueue();

  constructor(readonly farm: Farm) {}

  write(entry: EntityRecord): void {
    const key = entry.entity + entry.record.id;
    this.rows.delete(key);
    this.rows.set(key, { ...entry, stamp: ++this.latest });
  }

  push(
    operations: readonly SentOperation[],
    actor: Actor,
    now: number,
  ): Promise<OperationResult[]> {
    return this.pushes.run(async () => {
      const { results, writes, toRemember } = await settlePush(
        operations,
        actor,
        {
          farmId: this.farm.id,
          stamp: this.latest,
          load: async (references) =>
            references.flatMap(({ entity, id }) => this.rows.get(entity + id) ?? []),
          recall: async (ids) => ids.flatMap((id) => this.results.get(id) ?? []),
        },
        now,
      );
      for (const entry of writes) this.write(entry);
      for (const result of toRemember) this.results.set(result.id, result);
      return results;
    });
  }

  page(
    since: number,
    limit: number,
    version: number,
  ): Pick<PullReply, 'records' | 'cursor' | 'more'> {
    const newer = [...this.rows.values()].filter(
      ({ stamp, entity, record }) => stamp > since && isKnownTo(version, entity, () => record),
    );
    const records: Record<string, EntityRecord['record'][]> = {};
    for (const { entity, record } of newer.slice(0, limit)) (records[entity] ??= []).push(record);
    const more = newer.length > limit;
    return { records, more, cursor: more ? (newer[limit - 1]?.stamp ?? since) : this.latest };
  }

  /** Adds a member, or takes the place of the one with their id. */
  setMember(member: Member): void {
    this.members = [...this.members.filter(({ id }) => id !== member.id), member];
  }

  copy(): MemoryFarm {
    const { members, latest, epoch, commits, rows, results } = this;
    return Object.assign(new MemoryFarm(this.farm), {
      members,
      latest,
      epoch,
      commits,
      rows: new Map(rows),
      results: new Map(results),
    });
  }
}
