import { localDateAt } from '@/core/basics/localDate';
import { union } from '@/core/learner/log/entry';
import { merge } from '@/core/learner/log/merge';

/** The time that all devices share. It moves on a second with each entry. */
export const clock = { now: 0 };

/** One device's log, in memory. Its clock is out by `skew` milliseconds. */
export function deviceLog(name, skew = 0) {
  let log = [];
  let latest = 0;
  const stamp = (event, after = log.at(-1)?.order ?? 0) => {
    const at = (clock.now += 1000) + skew;
    latest = Math.max(at, latest + 1, after + 1);
    return { id: `${name}${clock.now}`, device: name, at, date: localDateAt(at), order: latest, event };
  };
  return {
    log: () => log,
    record: (event) => void (log = [...log, stamp(event)]),
    restore(backup) {
      const { entries, news } = merge(log, backup, () => true, stamp);
      log = union(log, entries);
      return { entries, news };
    },
  };
}
