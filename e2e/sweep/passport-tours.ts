import { addCrowd } from '../support/crowd';
import type { Tours } from './tour';

export const PASSPORT_TOURS: Tours = {
  async '(tabs)/passport'(visitor) {
    await visitor.phone.open('/passport');
    await visitor.look('empty', 'Your first crest is waiting');
    await visitor.tap('Diary', 'tab');
    await visitor.look('empty diary', 'No matches yet');

    const [first] = await visitor.fillPassport();
    await visitor.page.reload();
    await visitor.look('crests', /^Collecting since/);
    await visitor.peek(first!.homeName, first!.ground.name);
    await visitor.tap('Ghosts', 'tab');
    await visitor.look('ghosts', 'Still to find');
    await visitor.tap('Collections', 'tab');
    await visitor.look('collections', 'The 92');
    await visitor.tap('Diary', 'tab');
    await visitor.look('diary', 'Season 2026-27');
    await visitor.page.getByTestId('stamp').first().scrollIntoViewIfNeeded();
    await visitor.look('diary matches', /^New ground$/);
  },

  async 'collection/[id]'(visitor) {
    const { phone } = visitor;
    const [first] = await visitor.fillPassport();
    await phone.standAt(first!.ground);
    await phone.open('/collection/c-eng-2');
    await visitor.look('missing', / Jan, \d\d:\d\d/);
    await visitor.tap('Map', 'tab');
    await visitor.page.locator('canvas').waitFor();
    await visitor.look('map', 'to go');
    await phone.open('/collection/ghosts');
    await visitor.tap('Stamped', 'tab');
    await visitor.look('ghosts found', /closed \d{4}/);
  },

  async export(visitor) {
    await visitor.fillPassport();
    await visitor.phone.open('/export');
    await visitor.look('ready', /^Print$/);
  },

  async '(tabs)/terrace'(visitor) {
    const { phone, server } = visitor;
    await addCrowd(server, phone, 30, 12);
    await visitor.fillPassport();
    await phone.open('/terrace');
    await visitor.look('board', /^Fan 1$/);
    await visitor.peek('How you score', 'Your score');
    await visitor.tap('N. Ireland', 'tab');
    await visitor.look('empty', 'Nobody here yet');
  },
};
