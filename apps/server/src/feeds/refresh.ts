import { CLI_NAME } from '../cli/self';
import { Fault } from '../fault';
import type { FeedContext } from './attempt';
import { isOnStandby, pullFile } from './files';
import { readSourceList, type Source } from './source-list';
import { refreshSportsDb } from './sportsdb/turn';
import { readStates } from './timetable';

/** Pulls now, due or not. `wanted` holds names of sources or ids of competitions; none means all. */
export async function refreshFeeds(context: FeedContext, wanted: string[]): Promise<void> {
  if (context.settings.OFFLINE) throw new Fault('OFFLINE is set, so no feed is pulled');
  const list = readSourceList(context.settings);
  const answersTo = ({ name, competitions }: Source, word: string): boolean => [name, ...competitions].includes(word);
  const unknown = wanted.find((word) => !list.all.some((source) => answersTo(source, word)));
  if (unknown !== undefined)
    throw new Fault(`No source is called ${unknown} or covers it; "${CLI_NAME} status" lists them`);
  if (list.all.length === 0) throw new Fault(`${context.settings.FEEDS_FILE} lists no source that is on`);
  const isWanted = (source: Source): boolean => wanted.length === 0 || wanted.some((word) => answersTo(source, word));

  if (list.sportsDb)
    await refreshSportsDb(context, { ...list.sportsDb, leagues: list.sportsDb.leagues.filter(isWanted) });
  const progress = { now: context.clock(), states: await readStates(context.db) };
  for (const source of list.files.filter(isWanted)) {
    if (wanted.includes(source.name) || !isOnStandby(source, list, progress)) await pullFile(context, source);
  }
}
