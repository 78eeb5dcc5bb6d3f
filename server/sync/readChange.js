import * as v from 'valibot';
import { DESCRIPTORS, ENTITIES } from '../../src/domain/entities/index.js';
import { FIRST_FAULT, stampEntries, uuid } from '../../src/domain/schemas.js';
import { describeIssue } from '../errors.js';

/** @import { Copy, Entity, Stamp } from '../../src/domain/types.js' */

const changeSchema = v.object({
  entity: v.picklist(ENTITIES),
  entityId: uuid,
  op: v.picklist(['upsert', 'delete']),
  payload: v.object({ id: uuid, ...stampEntries, withdrawnFrom: v.optional(uuid) }),
  base: v.nullish(v.object(stampEntries)),
  onlyOnBase: v.optional(v.boolean()),
  lostBase: v.nullish(v.object(stampEntries)),
});

/**
 * The copy that a change asks to store, or why it cannot be stored.
 * @param {Record<string, unknown>} change
 * @param {string} userId
 * @returns {{ error: string } | { entity: Entity, copy: Copy, base?: Stamp | null, onlyOnBase?: boolean, lostBase?: Stamp | null }}
 */
export function readChange(change, userId) {
  const envelope = v.safeParse(changeSchema, change, FIRST_FAULT);
  if (!envelope.success) return { error: describeIssue(envelope.issues[0]) };

  const { entity, entityId, op, payload, ...terms } = envelope.output;
  if (payload.id !== entityId) return { error: "entityId: Expected the payload's id." };
  if ((entity === 'user') !== (entityId === userId)) {
    return { error: "entityId: The user record, and no other, has the account's id." };
  }
  if (op === 'delete') {
    if (entity === 'user') return { error: 'op: The user record cannot be deleted.' };
    return { entity, ...terms, copy: { ...payload, deleted: true } };
  }

  const owner = entity === 'user' ? undefined : userId;
  const record = v.safeParse(
    DESCRIPTORS[entity].schema,
    { ...Object(change.payload), userId: owner },
    FIRST_FAULT,
  );
  return record.success
    ? { entity, ...terms, copy: record.output }
    : { error: describeIssue(record.issues[0]) };
}
