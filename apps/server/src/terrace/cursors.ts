import { createCipheriv, createDecipheriv } from 'node:crypto';
import type { Database } from '../db/schema';
import { storedSecret } from '../db/stored-secret';
import { HttpError } from '../http/errors';

// AES key wrap with padding (RFC 5649): the same text always gives the same cursor, so an unchanged page keeps its ETag.
const CIPHER = 'id-aes256-wrap-pad';
const RFC_5649_IV = Buffer.from('a65959a6', 'hex');

/** A rank key holds a user's id and the time of their last stamp, so it leaves the server only encrypted. */
interface Cursors {
  seal(rankKey: string): string;
  open(cursor: string): string;
}

export async function openCursors(db: Database): Promise<Cursors> {
  const key = await storedSecret(db, 'cursorSecret');
  return {
    seal: (rankKey) => createCipheriv(CIPHER, key, RFC_5649_IV).update(rankKey).toString('base64url'),
    open(cursor) {
      try {
        return createDecipheriv(CIPHER, key, RFC_5649_IV).update(cursor, 'base64url').toString();
      } catch {
        throw new HttpError(400, 'BAD_REQUEST', 'That cursor did not come from this server. Start from the first page');
      }
    },
  };
}
