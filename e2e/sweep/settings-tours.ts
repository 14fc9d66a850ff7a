import type { Tours } from './tour';

export const SETTINGS_TOURS: Tours = {
  /** What the root layout shows in the app's place. */
  async _layout(visitor) {
    const { phone, page } = visitor;
    await phone.open('/settings');
    await page.getByText(/^Hopper-/).waitFor();
    await page.evaluate(() => localStorage.removeItem('groundstamp.deviceSecret'));
    await page.reload();
    await visitor.look('locked out', 'Passport locked');
    await visitor.peek('Start a new passport', 'Start a new passport?');
    await page.evaluate(() => localStorage.clear());
    await phone.open();
    await visitor.look('onboarding', 'Allow location');
    await visitor.peek('Privacy', 'Privacy');
  },

  async '+not-found'(visitor) {
    await visitor.phone.open('/nowhere');
    await visitor.look('message', 'Nothing at this address');
  },

  async 'settings/index'(visitor) {
    await visitor.phone.open('/settings');
    await visitor.look('rows', /^Hopper-/);
    await visitor.peek('Delete account', 'Delete everything?');
    await visitor.tap('Delete account');
    await visitor.tap('Delete everything');
    await visitor.look('deleted', 'Account deleted');
  },

  async 'settings/handle'(visitor) {
    await visitor.phone.open('/settings');
    await visitor.tap(/^Handle/);
    await visitor.page.getByLabel('Your handle').fill('ab');
    await visitor.tap('Save');
    await visitor.look('refused', 'at least 3');
    await visitor.peek('Back', 'Leave without saving?');
  },

  async 'settings/home-club'(visitor) {
    await visitor.phone.call('PATCH', '/users/me', { homeClubId: (await visitor.longMatch()).homeClubId });
    await visitor.phone.open('/settings/home-club');
    await visitor.look('chosen', /^Your home club/);
    await visitor.page.getByLabel('Search clubs').fill('wanderers');
    await visitor.look('results', 'Bolton Wanderers');
  },

  async 'settings/recovery-code'(visitor) {
    await visitor.phone.open('/settings/recovery-code');
    await visitor.look('none', 'Never lose your passport');
    await visitor.tap('Make my code');
    await visitor.look('code', 'Copy code');
    await visitor.peek('Replace code', 'Replace your code?');
  },

  async 'settings/recover'(visitor) {
    await visitor.phone.open('/settings/recover');
    await visitor.tap('Recover passport');
    await visitor.look('refused', '24 letters');
  },

  async 'settings/account'(visitor) {
    await visitor.phone.open('/settings/account');
    await visitor.look('anonymous', 'Sign in with Google');
    await visitor.tap('Sign in with Google');
    await visitor.look('signed in', 'Signed in with Google');
    await visitor.peek('Sign out', 'Sign out?');
  },

  async 'settings/privacy'(visitor) {
    await visitor.phone.open('/settings/privacy');
    await visitor.look('text', 'In short');
  },

  async 'settings/credits'(visitor) {
    await visitor.phone.open('/settings/credits');
    await visitor.look('rows', 'GeoNames');
  },
};
