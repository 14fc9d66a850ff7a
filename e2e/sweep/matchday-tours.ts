import { MINUTE, type Match } from '../support';
import { loseSignal } from '../support/network';
import type { Tours, Visitor } from './tour';

/** A made-up cup tie at the same ground, open for Book In at the same time. */
async function addSecondMatch({ server }: Visitor, { ground, kickoff }: Match) {
  const kickoffUtc = new Date(kickoff - 120 * MINUTE).toISOString();
  await server.importRecords([
    { competitionId: 'c-eng-fa-cup', home: 'arsenal', away: 'chelsea', ground: ground.id, kickoffUtc },
  ]);
  await server.services.reads.recheck();
}

export const MATCHDAY_TOURS: Tours = {
  async '(tabs)/index'(visitor) {
    const { phone } = visitor;
    await phone.standAt((await visitor.longMatch()).ground, 200);
    await phone.open();
    await visitor.look('at a ground', /min left$/);
    await visitor.peek('League', 'League');
    await visitor.tap('Show as a list');
    await visitor.look('list', 'Nearest first');
    await visitor.tap('Stamps');
    await visitor.tap(/^Stamped/, 'radio');
    await visitor.look('empty', 'No grounds match');
    await visitor.tap('Clear filters');
    await visitor.tap('Show as a map');
    await visitor.page.context().clearPermissions();
    await visitor.page.context().grantPermissions([]);
    await visitor.peek('Near me', 'Near me');
  },

  async search(visitor) {
    await visitor.phone.open('/search');
    await visitor.look('empty', 'Where next?');
    await visitor.phone.standAt((await visitor.longMatch()).ground, 3000);
    await visitor.look('nearby', '3 km');
    await visitor.page.getByRole('textbox').fill('wolver');
    await visitor.look('results', 'Wolverhampton Wanderers');
    await visitor.page.getByRole('textbox').fill('zzzz');
    await visitor.look('nothing found', 'Nothing found');
  },

  async '(tabs)/matches'(visitor) {
    const { phone, page } = visitor;
    const match = await visitor.longMatch();
    await phone.standAt(match.ground, 4000);
    await phone.open('/matches');
    await visitor.look('list', 'Nearest first');
    await visitor.peek(match.homeName, 'Sat 9 Jan');
    await visitor.peek('Pick a date', 'Pick a date');
    await visitor.peek('Near you', 'Matches near');
    await visitor.peek('Distance', 'Distance');
    await visitor.tap('Doubles', 'tab');
    await visitor.look('no doubles', 'No doubles');
    await visitor.tap(/^Try /);
    await visitor.look('doubles', /^Double 1 /);
    await visitor.tap('On the map', 'tab');
    await page.locator('canvas').waitFor();
    await visitor.look('map', 'On the map');
  },

  async 'ground/[id]'(visitor) {
    const { phone, server } = visitor;
    const match = await visitor.longMatch();
    await addSecondMatch(visitor, match);
    await phone.earnStamp(match);
    await phone.standAt(match.ground, 1200);
    await phone.open(`/ground/${match.ground.id}`);
    await visitor.look('stamped', /^Open until/);
    await visitor.peek(/^Book In/, 'Which match?');
    await visitor.peek(/^Delete stamp/, 'Delete this stamp?');
    await phone.open(`/ground/${(await server.ghosts())[0]!.id}`);
    await visitor.look('ghost', 'History');
    const { clubs } = await server.catalogue();
    await phone.open(`/ground/${clubs.find(({ competitionId }) => competitionId === 'c-eng-6n')!.groundId}`);
    await visitor.look('no fixture list', 'No match listed');
  },

  async 'book-in/[id]'(visitor) {
    const { phone, page, server } = visitor;
    const { ground } = await visitor.longMatch();
    await phone.standAt(ground, 0, 500);
    await phone.open(`/book-in/${ground.id}`);
    await visitor.look('waiting', 'Finding your position');
    await phone.standAt(ground, 700);
    await visitor.look('too far', /^Too far away$/);
    await phone.standAt(ground);
    await visitor.tap('Try again');
    await visitor.look('booked in', /^Booked in$/);

    const [ghost] = await server.ghosts();
    await phone.standAt(ghost!);
    await loseSignal(page);
    await phone.open(`/book-in/${ghost!.id}`);
    await visitor.look('no connection', /verified online$/);
    await page.unrouteAll();
    await phone.standAt(ghost!);
    await visitor.tap('Try again');
    await visitor.look('ghost', /^Ghost stamped$/);
  },
};

/** What a demo server adds to the screens. */
export async function demoTour(visitor: Visitor) {
  await visitor.phone.open(`/ground/${(await visitor.longMatch()).ground.id}`);
  await visitor.look('ground', 'Stand here');
  await visitor.peek(/^Demo/, 'Stand at a match');
}
