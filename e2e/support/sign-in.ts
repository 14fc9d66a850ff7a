import { startOpenIdServer, type OpenIdServer } from '../../apps/server/test/support/open-id';
import { test, TEST_START } from '.';

/** `test`, on a server whose Apple and Google sign-ins lead to a local OpenID provider. */
export const withSignIn = test.extend<{ openId: OpenIdServer }>({
  async openId({}, use) {
    const openId = await startOpenIdServer(() => TEST_START);
    await use(openId);
    await openId.stop();
  },
  settings: ({ openId }, use) => use(openId.settings),
});
