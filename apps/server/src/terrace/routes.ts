import { getTerrace } from '@groundstamp/core';
import type { Router } from '../http/router';
import type { Services } from '../services';
import { openCursors } from './cursors';
import { boardReader } from './read-board';

export async function terraceRoutes(router: Router, { db }: Services): Promise<void> {
  const cursors = await openCursors(db);
  const readBoard = boardReader(db);
  router.handle(getTerrace, async ({ caller, query: { scope, cursor, limit } }) => {
    const from = cursor ? cursors.open(cursor) : '';
    const { nextKey, ...board } = await readBoard(caller.userId, { scope, from, limit });
    return { ...board, nextCursor: nextKey ? cursors.seal(nextKey) : null };
  });
}
