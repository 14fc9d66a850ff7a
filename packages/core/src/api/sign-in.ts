import { z } from 'zod';
import { deviceSecretSchema, providerSchema, sessionSchema, type Provider } from './accounts';
import type { Endpoint } from './endpoint';

export const PROVIDER_NAMES: Record<Provider, string> = { apple: 'Apple', google: 'Google' };

export const SIGN_IN_FAILED_MESSAGE = 'Sign-in failed, your stamps are safe';

const offerSchema = z.object({
  provider: providerSchema,
  /** Apple: the app's bundle id. Google: the web client, which the phones name as their tokens' audience. */
  clientId: z.string(),
  /** Google only. */
  iosClientId: z.string().nullable(),
  worksInBrowser: z.boolean(),
});
export type SignInOffer = z.infer<typeof offerSchema>;

export const getProviders = {
  method: 'GET',
  path: '/auth/providers',
  summary: 'The sign-in providers that are on, with their public client ids',
  reply: z.object({ providers: z.array(offerSchema) }),
} as const satisfies Endpoint;

export const getSignInPage = {
  method: 'GET',
  path: '/auth/providers/:provider/page',
  summary: 'Where a browser signs in, once it has added its redirect_uri, state and nonce',
  params: z.object({ provider: providerSchema }),
  reply: z.object({ url: z.url() }),
} as const satisfies Endpoint;

const credentialSchema = z.object({
  provider: providerSchema,
  /** From a phone. */
  idToken: z.string().max(8192).optional(),
  /** From a browser, with its `redirectUri`; or beside Apple's `idToken`, so that the sign-in can be revoked later. */
  authorizationCode: z.string().max(2048).optional(),
  redirectUri: z.url().max(2048).optional(),
  /** The provider is given only its SHA-256, in hex, so a stolen token or code is not enough to sign in. */
  nonce: z.string().max(256).optional(),
});
export type Credential = z.infer<typeof credentialSchema>;

export const signInWithProvider = {
  method: 'POST',
  path: '/auth/social',
  summary: "Exchange Apple's or Google's proof of identity for a session",
  body: credentialSchema.extend({
    /** On a first sign-in, this device's user becomes the account, keeping its handle. */
    anonDeviceId: deviceSecretSchema.optional(),
    /** For a phone that is locked out: a first sign-in is refused, as an empty passport would take its own one's place. */
    existingOnly: z.boolean().optional(),
  }),
  reply: sessionSchema,
} as const satisfies Endpoint;
