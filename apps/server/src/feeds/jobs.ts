import { CLI_NAME } from '../cli/self';
import type { Job } from '../jobs/job';
import type { Services } from '../services';
import type { FeedContext } from './attempt';
import { pullDueFiles } from './files';
import { readSourceList } from './source-list';
import { takeSportsDbTurn } from './sportsdb/turn';
import { TURN_SCHEDULE } from './timetable';

/** Two jobs, so that a slow file never holds up the live scores. */
export function feedJobs(services: Services): Job[] {
  if (services.settings.OFFLINE) return [];
  const list = readSourceList(services.settings);
  const { sportsDb } = list;

  const job = (name: string, turn: (context: FeedContext) => Promise<void>): Job => ({
    name,
    schedule: TURN_SCHEDULE,
    run: ({ log, signal }) =>
      turn({
        ...services,
        signal,
        onOutcome({ source, succeeded, summary, details }) {
          if (!succeeded) log.warn({ source }, `A feed failed: ${summary}`);
          else if (details.length === 0) log.debug({ source }, `Pulled a feed: ${summary}`);
          else log.info({ source }, `Pulled a feed: ${summary}. "${CLI_NAME} status" lists what it left out`);
        },
      }),
  });
  return [
    ...(list.files.length > 0 ? [job('file-feeds', (context) => pullDueFiles(context, list))] : []),
    ...(sportsDb ? [job('thesportsdb', (context) => takeSportsDbTurn(context, sportsDb))] : []),
  ];
}
