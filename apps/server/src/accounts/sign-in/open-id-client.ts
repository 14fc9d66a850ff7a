import { createRemoteJWKSet, jwtVerify, type JWTVerifyGetKey } from 'jose';
import { z } from 'zod';
import type { Clock } from '../../clock';

/** Short enough that a slow provider is reported before the app gives up. */
const TIMEOUT_MS = 3000;
const CLOCK_TOLERANCE_S = 30;

const discoverySchema = z.object({
  authorization_endpoint: z.url(),
  token_endpoint: z.url(),
  revocation_endpoint: z.url(),
  jwks_uri: z.url(),
});
type Discovery = z.infer<typeof discoverySchema> & { keys: JWTVerifyGetKey };

const tokensSchema = z.object({ id_token: z.string(), refresh_token: z.string().optional() });
type Tokens = z.infer<typeof tokensSchema>;

const refusalSchema = z.object({ error: z.string().regex(/^\w{1,64}$/) });

const claimsSchema = z.object({
  sub: z.string().min(1),
  aud: z.string(),
  /** The client that asked for the token, which may differ from the one it is addressed to. */
  azp: z.string().optional(),
  nonce: z.string().optional(),
});
export type Claims = z.infer<typeof claimsSchema>;

interface OpenIdOptions {
  issuer: string;
  /** Every spelling of the issuer that its tokens may carry. */
  issuerNames: string[];
  clientIds: string[];
  clientSecretFor(clientId: string): Promise<string>;
  clock: Clock;
}

async function request(url: string, form?: Record<string, string>): Promise<Response> {
  const response = await fetch(url, {
    ...(form && { method: 'POST', body: new URLSearchParams(form) }),
    signal: AbortSignal.timeout(TIMEOUT_MS),
  });
  if (response.ok) return response;
  // Only this code tells the operator a wrong key (invalid_client) from a spent sign-in (invalid_grant).
  const { data: refusal } = refusalSchema.safeParse(await response.json().catch(() => null));
  throw new Error(`${url} answered ${response.status}${refusal ? ` ${refusal.error}` : ''}`);
}

/** Talks to one OpenID provider, at the addresses that it publishes. */
export class OpenIdClient {
  #discovery: Discovery | undefined;

  constructor(private readonly options: OpenIdOptions) {}

  async verify(idToken: string): Promise<Claims> {
    const { issuerNames, clientIds, clock } = this.options;
    const { payload } = await jwtVerify(idToken, (await this.#discover()).keys, {
      algorithms: ['RS256'],
      issuer: issuerNames,
      audience: clientIds,
      requiredClaims: ['exp'],
      currentDate: new Date(clock()),
      clockTolerance: CLOCK_TOLERANCE_S,
    });
    return claimsSchema.parse(payload);
  }

  async signInPage(query: Record<string, string>): Promise<string> {
    const url = new URL((await this.#discover()).authorization_endpoint);
    url.search = new URLSearchParams({ response_type: 'code', ...query }).toString();
    return url.href;
  }

  async redeem(clientId: string, code: string, redirectUri?: string): Promise<Tokens> {
    const response = await this.#post('token_endpoint', clientId, {
      grant_type: 'authorization_code',
      code,
      ...(redirectUri && { redirect_uri: redirectUri }),
    });
    return tokensSchema.parse(await response.json());
  }

  async revoke(clientId: string, refreshToken: string): Promise<void> {
    await this.#post('revocation_endpoint', clientId, { token: refreshToken, token_type_hint: 'refresh_token' });
  }

  async #post(
    endpoint: 'token_endpoint' | 'revocation_endpoint',
    clientId: string,
    form: Record<string, string>,
  ): Promise<Response> {
    const client = { client_id: clientId, client_secret: await this.options.clientSecretFor(clientId) };
    return request((await this.#discover())[endpoint], { ...client, ...form });
  }

  async #discover(): Promise<Discovery> {
    if (this.#discovery) return this.#discovery;
    const response = await request(`${this.options.issuer}/.well-known/openid-configuration`);
    const found = discoverySchema.parse(await response.json());
    const keys = createRemoteJWKSet(new URL(found.jwks_uri), { timeoutDuration: TIMEOUT_MS });
    return (this.#discovery ??= { ...found, keys });
  }
}
