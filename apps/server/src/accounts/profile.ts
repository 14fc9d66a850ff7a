import type { ProfileChange, User } from '@groundstamp/core';
import { currentCatalogue } from '../catalogue/read-catalogue';
import { toFlag } from '../db/schema';
import { isUniqueViolation } from '../db/unique-violation';
import { HttpError } from '../http/errors';
import type { Services } from '../services';
import { refreshTerrace } from '../terrace/refresh-terrace';
import { abuseDetector } from './abusive-handles';
import { handleColumns } from './handles';
import { readUser } from './users';

type Needs = Pick<Services, 'db' | 'reads'>;

async function checkChange(services: Needs, { handle, homeClubId }: ProfileChange): Promise<void> {
  const catalogue = await currentCatalogue(services);
  if (homeClubId && !catalogue.clubById.has(homeClubId)) throw new HttpError(400, 'UNKNOWN_CLUB', 'No such club');
  if (handle && abuseDetector(catalogue)(handle))
    throw new HttpError(400, 'HANDLE_REFUSED', 'That handle could offend. Try another.');
}

export async function changeProfile(services: Needs, userId: string, change: ProfileChange): Promise<User> {
  await checkChange(services, change);
  const { handle, homeClubId, terraceOptIn } = change;
  const columns = {
    ...(handle !== undefined && handleColumns(handle)),
    ...(homeClubId !== undefined && { homeClubId }),
    ...(terraceOptIn !== undefined && { terraceOptIn: toFlag(terraceOptIn) }),
  };
  if (Object.keys(columns).length === 0) return readUser(services.db, userId);

  return services.db.transaction().execute(async (trx) => {
    try {
      await trx.updateTable('users').set(columns).where('id', '=', userId).execute();
    } catch (error) {
      throw isUniqueViolation(error)
        ? new HttpError(409, 'HANDLE_TAKEN', 'Somebody has that handle. Try another.')
        : error;
    }
    await refreshTerrace(trx, [userId]);
    return readUser(trx, userId);
  });
}
