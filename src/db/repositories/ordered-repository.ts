import type { RecordCounts, RecordFields, RecordInput } from '@/src/domain/library/records';

import type { Database, Orm } from '../database';
import { countDescendants } from '../descendants';
import { RecordNotFoundError } from '../errors';
import {
  deleteRecord,
  insertRecord,
  moveRecord,
  updateRecord,
  type OrderedType,
} from '../write-records';

/**
 * The methods that all ordered record types share. A write rejects with a `ZodError` for invalid
 * input, and with `RecordNotFoundError` when the record or its parent is deleted.
 */
export interface OrderedRepository<
  Type extends OrderedType,
  Entity,
  EditableField extends keyof RecordFields<Type>,
> {
  /** Null when the record is missing or deleted. */
  get(id: string): Promise<Entity | null>;
  create(input: RecordInput<Type>): Promise<Entity>;
  update(id: string, changes: Partial<Pick<RecordFields<Type>, EditableField>>): Promise<Entity>;
  /** `toIndex` is the record's index in its list after the move. */
  move(id: string, toIndex: number): Promise<void>;
  /** The descendants that `delete` would take with it. */
  getDeleteCounts(id: string): Promise<RecordCounts>;
  delete(id: string): Promise<void>;
}

type EntityReader<Entity> = (orm: Orm, id: string) => Promise<Entity | null>;

/** Turns a reader that returns null into one that rejects with `RecordNotFoundError`. */
export function createRequiredReader<Entity>(
  type: OrderedType,
  getEntity: EntityReader<Entity>,
): (orm: Orm, id: string) => Promise<Entity> {
  return async (orm, id) => {
    const entity = await getEntity(orm, id);
    if (!entity) throw new RecordNotFoundError(type, id);
    return entity;
  };
}

export function createOrderedRepository<Type extends OrderedType, Entity>(
  database: Database,
  type: Type,
  getEntity: EntityReader<Entity>,
): OrderedRepository<Type, Entity, keyof RecordFields<Type>> {
  const requireEntity = createRequiredReader(type, getEntity);
  return {
    get: (id) => database.read((orm) => getEntity(orm, id)),
    create: (input) =>
      database.write(async (transaction) =>
        requireEntity(transaction.orm, await insertRecord(transaction, type, input)),
      ),
    update: (id, changes) =>
      database.write(async (transaction) => {
        await updateRecord(transaction, type, id, changes as Partial<RecordFields<Type>>);
        return requireEntity(transaction.orm, id);
      }),
    move: (id, toIndex) =>
      database.write((transaction) => moveRecord(transaction, type, id, toIndex)),
    getDeleteCounts: (id) => database.read((orm) => countDescendants(orm, type, id)),
    delete: (id) => database.write((transaction) => deleteRecord(transaction, type, id)),
  };
}
