import type { EntityRecord } from '../records/entities';
import { SCHEMAS } from '../records/schemas';
import { deriveId } from '../values/derived-id';
import type { Farm } from './messages';

/** The record that a new farm starts with. */
export function firstPen(farm: Farm, name: string): EntityRecord {
  const record = SCHEMAS.pen.parse({
    id: deriveId('first pen', farm.id),
    farmId: farm.id,
    updatedAt: farm.createdAt,
    byUserId: farm.ownerId,
    revisions: [],
    name,
  });
  return { entity: 'pen', record };
}
