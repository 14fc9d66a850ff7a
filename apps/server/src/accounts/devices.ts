import { isDeepStrictEqual } from 'node:util';
import { sql } from 'kysely';
import { insertRows, isAmong } from '../db/row-sets';
import type { Database, Tables } from '../db/schema';
import { lockHoppers } from '../stamps/hoppers';
import { sure } from '../sure';
import { refreshTerrace } from '../terrace/refresh-terrace';
import { createUsers, removeUser } from './users';

type Device = Tables['devices'];

/** User ids by device id. */
type Owners = Map<string, string>;

async function ownersOf(db: Database, deviceIds: string[]): Promise<Owners> {
  const devices = await db
    .selectFrom('devices')
    .selectAll()
    .where(isAmong(db, 'id', deviceIds))
    .execute();
  return new Map(devices.map(({ id, userId }) => [id, userId]));
}

/** The known devices' users, locked along with `others` so that no merge or deletion can move a device meanwhile. */
export async function lockOwners(trx: Database, deviceIds: string[], others: string[] = []): Promise<Owners> {
  const owners = await ownersOf(trx, deviceIds);
  const userIds = [...owners.values(), ...others];
  if (userIds.length === 0) return owners;
  await sql`savepoint owners`.execute(trx);
  await lockHoppers(trx, userIds);
  if (isDeepStrictEqual(await ownersOf(trx, deviceIds), owners)) return owners;
  // Let go of them all first: adding the new owner to locks already held would break their order, and could deadlock.
  await sql`rollback to savepoint owners`.execute(trx);
  return lockOwners(trx, deviceIds, others);
}

/** Leaves out of its answer a device whose secret arrived twice at once, where the other request won. */
export function addDevices(trx: Database, devices: Device[]): Promise<Device[]> {
  return insertRows(trx, 'devices', devices)
    .onConflict((conflict) => conflict.doNothing())
    .returningAll()
    .execute();
}

/** Each device's user, in the same order, made now for a device that is new. */
export async function enrolDevices(trx: Database, deviceIds: string[], now: number): Promise<string[]> {
  const owners: Owners = new Map();
  const newcomers: string[] = [];
  // In one order, so that two servers never wait for each other.
  const unowned = (): string[] => [...new Set(deviceIds)].filter((id) => !owners.has(id)).sort();

  while (unowned().length > 0) {
    for (const [id, userId] of await lockOwners(trx, unowned())) owners.set(id, userId);
    const strangers = unowned();
    if (strangers.length === 0) break;
    const userIds = await createUsers(trx, strangers.length, now);
    const devices = strangers.map((id, index) => ({ id, userId: sure(userIds[index]) }));
    for (const { id, userId } of await addDevices(trx, devices)) owners.set(id, userId);
    for (const { id, userId } of devices) {
      if (owners.has(id)) newcomers.push(userId);
      else await removeUser(trx, userId);
    }
  }
  if (newcomers.length > 0) await refreshTerrace(trx, newcomers);
  return deviceIds.map((id) => sure(owners.get(id)));
}
