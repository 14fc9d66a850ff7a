import { createHash } from 'node:crypto';
import type { Credential } from '@groundstamp/core';
import type { FastifyBaseLogger } from 'fastify';
import type { IdentityRow } from '../tables';
import type { Claims } from './open-id-client';
import type { SignInProvider } from './providers';

export type Identity = Omit<IdentityRow, 'userId'>;

/** Google's library for phones takes no nonce. On iOS it makes one of its own, which it keeps from the app. */
function isFromGooglesLibrary({ offer }: SignInProvider, { nonce, aud, azp = aud }: Claims): boolean {
  return offer.provider === 'google' && (!nonce || azp === offer.iosClientId);
}

function checkNonce(claims: Claims, { nonce }: Credential): void {
  if (!nonce || claims.nonce !== createHash('sha256').update(nonce).digest('hex')) throw new Error('Wrong nonce');
}

async function fromBrowser({ client, browser }: SignInProvider, credential: Credential): Promise<[Claims, string?]> {
  const { authorizationCode, redirectUri } = credential;
  if (!browser || !authorizationCode) throw new Error('No identity token');
  const tokens = await client.redeem(browser.clientId, authorizationCode, redirectUri);
  const claims = await client.verify(tokens.id_token);
  checkNonce(claims, credential);
  return [claims, tokens.refresh_token];
}

async function fromPhone(
  source: SignInProvider,
  idToken: string,
  credential: Credential,
  log: FastifyBaseLogger,
): Promise<[Claims, string?]> {
  const { client } = source;
  const claims = await client.verify(idToken);
  if (credential.nonce || !isFromGooglesLibrary(source, claims)) checkNonce(claims, credential);
  if (credential.provider !== 'apple' || !credential.authorizationCode) return [claims];
  try {
    const tokens = await client.redeem(claims.aud, credential.authorizationCode);
    return (await client.verify(tokens.id_token)).sub === claims.sub ? [claims, tokens.refresh_token] : [claims];
  } catch (error) {
    // The identity is proved already. Without a refresh token, deletion asks the user to revoke by hand.
    log.warn({ err: error }, 'Apple gave no refresh token');
    return [claims];
  }
}

/** Throws unless the provider vouches for the credential. Its email and name, if any, go no further. */
export async function proveIdentity(
  source: SignInProvider,
  credential: Credential,
  log: FastifyBaseLogger,
): Promise<Identity> {
  const { provider, idToken } = credential;
  const [claims, refreshToken = null] = await (idToken
    ? fromPhone(source, idToken, credential, log)
    : fromBrowser(source, credential));
  return {
    provider,
    subject: claims.sub,
    clientId: claims.aud,
    refreshToken: provider === 'apple' ? refreshToken : null,
  };
}
