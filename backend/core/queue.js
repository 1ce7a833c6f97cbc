import { CompiledQuery } from 'kysely';
import PgBoss from 'pg-boss';

/** The lane of each task. A worker runs one job of each lane at a time. */
const LANE_OF = {
  advanceRecording: 'speech',
  transcribeChunk: 'speech',
  draftMinutes: 'drafting',
  wordMinutes: 'writing',
  wordAhead: 'writing',
  sealMinutes: 'errands',
  removeUpload: 'errands',
};
export const LANES = [...new Set(Object.values(LANE_OF))];

// `short` keeps one waiting job for each key. Tasks give up by themselves, long before the retry limit.
const LANE_OPTIONS = {
  policy: 'short',
  retryLimit: 100,
  retryDelay: 1,
  retryBackoff: true,
  expireInSeconds: 6 * 3600,
};
const lockOf = (id) => `hashtextextended(${id}::text, 1)`;

/**
 * Jobs, on pg-boss. Its version for Node 20 has no heartbeat, so a worker holds an advisory lock on each
 * job that it runs: a lock that is free means a dead worker, however long a live one takes.
 */
export async function openQueue(pool, log) {
  const executeSql = (text, values) => pool.query(text, values);
  const boss = new PgBoss({ db: { executeSql }, schedule: false, supervise: false, deleteAfterDays: 1 });
  boss.on('error', (error) => log.warn({ err: error }, 'The job queue could not reach the database'));
  await boss.start();
  for (const lane of LANES) await boss.createQueue(lane, LANE_OPTIONS);

  return {
    /** Queues a task on one row, in the transaction that made its work. */
    add({ trx, workspaceId }, task, id, { priority = 0 } = {}) {
      const db = { executeSql: (text, values) => trx.executeQuery(CompiledQuery.raw(text, values)) };
      const singletonKey = `${task}:${workspaceId}:${id}`;
      return boss.send(LANE_OF[task], { task, workspaceId, id }, { db, priority, singletonKey });
    },

    /** Runs the lane's next job, if there is one, and says whether there was. `run` throws to have it retried. */
    async runNext(lane, run) {
      const holder = await pool.connect();
      try {
        const [job] = await boss.fetch(lane, { includeMetadata: true });
        if (!job) return false;
        await holder.query(`select pg_advisory_lock(${lockOf('$1')})`, [job.id]);
        await run({ ...job.data, priority: job.priority, attempt: job.retryCount + 1 }).then(
          () => boss.deleteJob(lane, job.id),
          (error) => boss.fail(lane, job.id, { code: error.code }),
        );
        return true;
      } finally {
        await holder.query('select pg_advisory_unlock_all()').then(() => holder.release(), holder.release);
      }
    },

    async hasWaiting(lane, abovePriority) {
      const waiting = `select from pgboss.job
        where name = $1 and state < 'active' and priority > $2 and start_after < now() limit 1`;
      return (await pool.query(waiting, [lane, abovePriority])).rowCount > 0;
    },

    /** Puts the jobs of dead workers back in their lanes. */
    async rescueAbandoned() {
      const { rows } = await pool.query(`
        with running as materialized (
          select id, name from pgboss.job where state = 'active' and started_on < now() - interval '5 seconds')
        select id, name from running where pg_try_advisory_xact_lock(${lockOf('id')})`);
      for (const { id, name } of rows) await boss.fail(name, id, { code: 'worker_died' });
    },

    /** How many jobs wait and run in each lane. */
    async sizes() {
      const { rows } = await pool.query(`
        select name as lane, count(*) filter (where state < 'active') as waiting,
          count(*) filter (where state = 'active') as running
        from pgboss.job group by name`);
      return LANES.map((lane) => rows.find((row) => row.lane === lane) ?? { lane, waiting: 0, running: 0 });
    },

    tidy: () => boss.maintain(),
    close: () => boss.stop({ graceful: false }),
  };
}
