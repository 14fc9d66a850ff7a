import { toFlag, type Database } from '../db/schema';
import { isUniqueViolation } from '../db/unique-violation';
import { Fault } from '../fault';
import { refreshTerrace } from '../terrace/refresh-terrace';
import { generatedHandle, handleColumns } from './handles';
import type { UserRow } from './tables';

async function amendUser(db: Database, handle: string, columns: Partial<UserRow>): Promise<void> {
  await db.transaction().execute(async (trx) => {
    const user = await trx
      .updateTable('users')
      .set(columns)
      .where((eb) => eb.or([eb('handleKey', '=', handleColumns(handle).handleKey), eb('id', '=', handle)]))
      .returning('id')
      .executeTakeFirstOrThrow(() => new Fault(`No user has the handle or id "${handle}"`));
    await refreshTerrace(trx, [user.id]);
  });
}

/** Returns the generated handle that replaces it. */
export async function resetHandle(db: Database, handle: string): Promise<string> {
  for (let clashes = 0; ; clashes++) {
    const fresh = generatedHandle(clashes);
    try {
      await amendUser(db, handle, handleColumns(fresh));
      return fresh;
    } catch (error) {
      if (!isUniqueViolation(error)) throw error;
    }
  }
}

export const setHidden = (db: Database, handle: string, isHidden: boolean): Promise<void> =>
  amendUser(db, handle, { isHidden: toFlag(isHidden) });
