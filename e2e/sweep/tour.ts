import type { Page } from '@playwright/test';
import type { Match, Phone, TestServer } from '../support';

/** One user's walk through a screen, which stops at each state and sheet to have it inspected. */
export class Visitor {
  readonly page: Page;

  constructor(
    readonly phone: Phone,
    readonly server: TestServer,
    private readonly inspect: (name: string) => Promise<void>,
  ) {
    this.page = phone.page;
  }

  /** Inspects the screen once it shows these words. */
  async look(name: string, words: string | RegExp) {
    await this.page.getByText(words).filter({ visible: true }).first().waitFor();
    await this.inspect(name);
  }

  /** Taps in the top sheet, if one is open. */
  async tap(name: string | RegExp, role: 'button' | 'tab' | 'radio' = 'button') {
    const sheets = this.page.getByRole('dialog');
    const within = (await sheets.count()) > 0 ? sheets.last() : this.page;
    await within.getByRole(role, { name }).first().click();
  }

  /** Opens a sheet with the button of that name, inspects it and closes it. */
  async peek(button: string | RegExp, title: string) {
    await this.tap(button);
    const sheet = this.page.getByRole('dialog', { name: title });
    await sheet.waitFor();
    await this.inspect(`sheet ${title}`);
    await sheet.getByRole('button', { name: 'Close' }).click();
    await sheet.waitFor({ state: 'hidden' });
  }

  /** A real match of the day, chosen for the longest names. */
  async longMatch(where?: Parameters<TestServer['matches']>[0]) {
    const length = ({ homeName, awayName, ground }: Match) => (homeName + awayName + ground.name).length;
    const matches = (await this.server.matches(where)).filter(({ kickoffUtc }) => /T1[45]:00/.test(kickoffUtc!));
    return matches.reduce((a, b) => (length(b) > length(a) ? b : a));
  }

  /** Two seasons of real matches, some ghosts, and the longest handle allowed. */
  async fillPassport() {
    const played = await this.server.matches({ date: '2026-08-22', competitionId: 'c-eng-2' });
    const lastSeason = await this.server.match({ date: '2025-08-16', competitionId: 'c-eng-1' });
    const matches = [lastSeason, ...played.slice(0, 5), await this.longMatch({ competitionId: 'c-sco-1' })];
    for (const match of matches) await this.phone.earnStamp(match);
    for (const ghost of (await this.server.ghosts()).slice(0, 3)) await this.phone.earnGhostStamp(ghost);
    await this.phone.call('PATCH', '/users/me', { handle: 'Wolverhampton Wander', homeClubId: played[0]!.homeClubId });
    return matches;
  }
}

/** By the screen's file under apps/mobile/src/app, with no extension. */
export type Tours = Record<string, (visitor: Visitor) => Promise<void>>;
