import { execFile } from 'node:child_process';
import { writeFileSync } from 'node:fs';
import { join } from 'node:path';
import { promisify } from 'node:util';
import { formatTime, isCalledOff, londonDay, type Fixture, type Ground } from '@groundstamp/core';
import { readCatalogue } from '../../apps/server/src/catalogue/read-catalogue';
import { clockFrom } from '../../apps/server/src/clock';
import { findFixtures } from '../../apps/server/src/leagues/find-fixtures';
import { readSettings } from '../../apps/server/src/settings';
import { startServer, type RunningServer, type ServerOptions } from '../../apps/server/src/start-server';

const ROOT = join(import.meta.dirname, '../..');

/** Half an hour before a Saturday's kickoff. The specs name this day's matches. */
export const TEST_START = Date.parse('2027-01-09T14:30:00Z');

// Tests earn a season's stamps in seconds, far faster than a user may.
const SETTINGS = { PORT: '0', OFFLINE: '1', LOG_LEVEL: 'error', DATABASE_URL: '', RATE_LIMIT_PER_USER: '1000000' };

/** A real fixture that can be stamped, with its ground and its kickoff in epoch milliseconds. */
export type Match = Fixture & { ground: Ground; kickoff: number };

/** The real server on the bundled data. Its clock runs from {@link TEST_START}; it runs no jobs. */
export class TestServer {
  private clock = clockFrom(TEST_START);
  private running!: RunningServer;

  private constructor(readonly env: Record<string, string>) {}

  static async start(settings: Record<string, string>, options: ServerOptions = {}) {
    const server = new TestServer({ ...SETTINGS, ...settings });
    server.running = await startServer(readSettings(server.env), () => server.now(), { jobs: () => [], ...options });
    return server;
  }

  get url() {
    return this.running.url;
  }

  get services() {
    return this.running.services;
  }

  /** After changing the catalogue or league data here, call `publishChange(server.db)`. */
  get db() {
    return this.services.db;
  }

  now() {
    return this.clock();
  }

  /** Epoch milliseconds or an ISO instant. The clock runs on from there. */
  setTime(time: number | string) {
    this.clock = clockFrom(new Date(time).getTime());
  }

  async call(method: string, path: string, { token, body }: { token?: string; body?: unknown } = {}) {
    const response = await fetch(this.url + path, {
      method,
      headers: {
        ...(token && { authorization: `Bearer ${token}` }),
        ...(body !== undefined && { 'content-type': 'application/json' }),
      },
      body: JSON.stringify(body),
    });
    const reply: any = await response.json();
    if (!response.ok) throw new Error(`${method} ${path} gave ${response.status}: ${JSON.stringify(reply)}`);
    return reply;
  }

  /** Runs an admin command in its own process, as a maintainer would, and returns what it printed. */
  async admin(...args: string[]) {
    const command = ['--import', 'tsx', 'apps/server/src/cli/main.ts', ...args];
    const options = { cwd: ROOT, env: { ...process.env, ...this.env } };
    return (await promisify(execFile)(process.execPath, command, options)).stdout;
  }

  /** `admin import` of records in the project's own JSON format. */
  importRecords(records: object[], ...flags: string[]) {
    const file = join(this.services.settings.DATA_DIR, 'records.json');
    writeFileSync(file, JSON.stringify(records));
    return this.admin('import', file, ...flags);
  }

  catalogue() {
    return readCatalogue(this.db);
  }

  /** A London day's matches that are on, at their host's ground and alone there, soonest first. */
  async matches({ date = londonDay(this.now()), competitionId }: { date?: string; competitionId?: string } = {}) {
    const { grounds, clubs } = await this.catalogue();
    const fixtures = await findFixtures(this.db, (eb) => eb('fixtures.date', '=', date));
    return fixtures.flatMap((fixture): Match[] => {
      const ground = grounds.find(({ id }) => id === fixture.groundId);
      if (!ground || !fixture.kickoffUtc || isCalledOff(fixture)) return [];
      if (competitionId && fixture.competitionId !== competitionId) return [];
      const hosted = clubs.some(({ id, groundId }) => id === fixture.homeClubId && groundId === ground.id);
      const alone = fixtures.filter(({ groundId }) => groundId === ground.id).length === 1;
      return hosted && alone ? [{ ...fixture, ground, kickoff: Date.parse(fixture.kickoffUtc) }] : [];
    });
  }

  /** One of {@link matches} that kicks off at 15:00, so it is 30 minutes away when a test begins. */
  async match(where: { date?: string; competitionId?: string } = {}) {
    const match = (await this.matches(where)).find(({ kickoff }) => formatTime(kickoff) === '15:00');
    if (!match) throw new Error(`The bundled data has no 15:00 match for ${JSON.stringify(where)}`);
    return match;
  }

  async ghosts() {
    return (await this.catalogue()).grounds.filter(({ isGhost }) => isGhost);
  }

  async close() {
    this.running.app.server.closeAllConnections();
    await this.running.close();
  }
}
