import { MINUTE, type Match } from '../support';
import { loseSignal } from '../support/network';
import type { Tours } from './tour';

export const LEAGUE_TOURS: Tours = {
  async '(tabs)/leagues'(visitor) {
    await visitor.phone.open('/leagues');
    await visitor.look('list', '380 matches');
    await loseSignal(visitor.page);
    await visitor.page.reload();
    await visitor.look('saved copy', /updated \d\d:\d\d/);
    await visitor.tap('Premier League');
    await visitor.look('unavailable', 'Results unavailable');
  },

  async 'league/[id]'(visitor) {
    await visitor.fillPassport();
    await visitor.phone.open('/league/c-eng-2');
    await visitor.look('table', 'Wolverhampton Wanderers');
    await visitor.peek('2026-27', 'Season');
    await visitor.tap('Fixtures', 'tab');
    await visitor.look('round', 'Wolverhampton Wanderers');
    await visitor.peek(/^Round /, 'Round');
    await visitor.phone.open('/league/c-eng-6n');
    await visitor.look('no data', 'No fixtures or results');
  },

  async 'club/[id]'(visitor) {
    const [, played] = await visitor.fillPassport();
    await visitor.phone.open(`/club/${played!.homeClubId}`);
    await visitor.look('fixtures', 'January 2027');
    await visitor.tap('Results', 'tab');
    await visitor.look('results', 'Result not in yet');
  },

  async 'fixture/[id]'(visitor) {
    const { phone, server, page } = visitor;
    const { id, competitionId, homeClubId: home, awayClubId: away, kickoff, kickoffUtc } = await visitor.longMatch();
    await phone.open(`/fixture/${id}`);
    await visitor.look('to come', 'Add to calendar');

    server.setTime(kickoff + 25 * MINUTE);
    const goals = [{ player: 'A. Scorer', minute: 23, side: 'AWAY' }];
    await server.importRecords([
      { competitionId, home, away, kickoffUtc, status: 'LIVE', homeScore: 0, awayScore: 1, goals },
    ]);
    await server.services.reads.recheck();
    await page.reload();
    await visitor.look('live', 'A. Scorer');

    const { fixtures } = await server.call('GET', '/fixtures?competitionId=c-eng-2&season=2025-26');
    const played = fixtures.find(({ date, homeName }: Match) => date === '2026-03-11' && homeName === 'Coventry City');
    await phone.open(`/fixture/${played.id}`);
    await visitor.look('played', 'Shots on target');
    await page.getByText('Carl Rushworth').scrollIntoViewIfNeeded();
    await visitor.look('lineups', 'Carl Rushworth');
  },
};
