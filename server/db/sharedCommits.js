// A commit waits for the disk, so writes that arrive together share one.
import {
  setImmediate as nextTurn,
  setTimeout as sleep,
} from 'node:timers/promises';

const JOBS_A_COMMIT = 50;
const LONGEST_REST = 25;

/**
 * Gives `(app, job, lane)`, which settles once the job is committed. A lane has one
 * `commit(app, jobs)` under way at a time, which answers `{ value }` or `{ error }` for each job.
 */
export function sharedCommits(commit) {
  const lanesOf = new WeakMap();

  async function settle(app, waiting) {
    const jobs = waiting.map(({ job }) => job);
    const outcomes = await commit(app, jobs).catch((error) =>
      jobs.map(() => ({ error })),
    );
    outcomes.forEach(({ value, error }, index) =>
      error ? waiting[index].reject(error) : waiting[index].resolve(value),
    );
  }

  async function drain(app, lanes, lane) {
    const queue = lanes.get(lane);
    await nextTurn();
    while (queue.length > 0) {
      const startedAt = performance.now();
      await settle(app, queue.splice(0, JOBS_A_COMMIT));
      // SQLite commits on the main thread. Back to back, they would keep new connections waiting.
      await sleep(Math.min(LONGEST_REST, performance.now() - startedAt));
    }
    lanes.delete(lane);
  }

  return (app, job, lane) => {
    if (!lanesOf.has(app.db)) {
      lanesOf.set(app.db, new Map());
    }
    const lanes = lanesOf.get(app.db);
    if (!lanes.has(lane)) {
      lanes.set(lane, []);
      drain(app, lanes, lane);
    }
    return new Promise((resolve, reject) =>
      lanes.get(lane).push({ job, resolve, reject }),
    );
  };
}
