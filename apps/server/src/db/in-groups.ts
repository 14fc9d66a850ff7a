import { outageOf } from './outage';

const MAX_GROUP_SIZE = 128;

/** This many are worth a second group, which the server prepares while PostgreSQL works on the first. */
const CROWD = 4;

interface Member<Item, Outcome> {
  item: Item;
  resolve(outcome: Outcome): void;
  reject(error: unknown): void;
}

/**
 * Lets concurrent callers share one call of `work`: one query, or one transaction and so one flush to disk. Nobody waits
 * for a group to fill: it is whoever arrived during the last one. `work` is all or nothing, and gives one outcome for
 * each item, in order.
 */
export function inGroups<Item, Outcome>(work: (items: Item[]) => Promise<Outcome[]>): (item: Item) => Promise<Outcome> {
  const waiting: Member<Item, Outcome>[] = [];
  let running = 0;
  let isGathering = false;

  async function settle(group: Member<Item, Outcome>[]): Promise<void> {
    try {
      const outcomes = await work(group.map(({ item }) => item));
      outcomes.forEach((outcome, index) => group[index]?.resolve(outcome));
    } catch (error) {
      // An outage is nobody's fault, and every smaller or later group would wait it out again.
      if (outageOf(error)) return [...group, ...waiting.splice(0)].forEach((member) => member.reject(error));
      if (group.length === 1) return group.forEach((member) => member.reject(error));
      // One bad member must not fail the rest.
      const half = group.length >> 1;
      await settle(group.slice(0, half));
      await settle(group.slice(half));
    }
  }

  async function startNext(): Promise<void> {
    const isDue = running === 0 ? waiting.length > 0 : running === 1 && waiting.length >= CROWD;
    if (isGathering || !isDue) return;
    isGathering = true;
    // SQLite's calls never yield, so give the event loop a turn to read requests and write replies.
    await new Promise(setImmediate);
    isGathering = false;
    running += 1;
    const group = waiting.splice(0, MAX_GROUP_SIZE);
    void startNext();
    if (group.length > 0) await settle(group);
    running -= 1;
    void startNext();
  }

  return (item) =>
    new Promise((resolve, reject) => {
      waiting.push({ item, resolve, reject });
      void startNext();
    });
}
