import { setTimeout as sleep } from 'node:timers/promises';
import type { FastifyBaseLogger } from 'fastify';
import PgBoss from 'pg-boss';
import type { Database, LeaderTransaction } from '../db/database';
import { insist } from './insist';

/** Ids only: what a mail says is read when it is sent, as its leader. */
export interface MailJob {
  leaderId: string;
  visitId: string;
  followUpId?: string;
}

/** Resolves with whether the mail is settled. On the last try it has to be. */
export type Deliver = (job: MailJob, isLastTry: boolean) => Promise<boolean>;

export interface MailQueue {
  add(tx: LeaderTransaction, job: MailJob): Promise<void>;
  /** Finishes the mails that are being sent. The others wait in the database. */
  close(): Promise<void>;
}

type StoredJob = MailJob & { tries: number };

const QUEUE = 'mail';
/** Microsoft 365 allows a mailbox no more connections than this. */
const AT_ONCE = 3;
const POLL_MS = 200;
const LONGEST_WAIT_SECONDS = 60;
/** Three days, at the longest wait. */
export const MOST_TRIES = (3 * 24 * 60 * 60) / LONGEST_WAIT_SECONDS;

// pg-boss's own retries are for a process that died while sending.
const JOB_OPTIONS = { expireInSeconds: 120, retryLimit: 1_000, retentionDays: 3_650 };

async function openBoss(
  database: Database,
  log: FastifyBaseLogger,
  isOnlyProcess: boolean,
): Promise<PgBoss> {
  const boss = new PgBoss({ db: database, schedule: false, maintenanceIntervalSeconds: 15 });
  boss.on('error', (err) => log.error({ err }, 'Upkeep of the mail queue failed'));
  await boss.start();
  // pg-boss takes no lock for this, and servers that first start together would deadlock.
  await database.asServer(async (db) => {
    await db.executeSql(`select pg_advisory_xact_lock(hashtext('mail_queue'), 0)`);
    await new PgBoss({ db }).createQueue(QUEUE);
  });
  if (isOnlyProcess) {
    await database.executeSql(`update pgboss.job set state = 'retry' where state = 'active'`);
  }
  return boss;
}

export async function startQueue(options: {
  database: Database;
  log: FastifyBaseLogger;
  /** If so, a job that is marked active was left by a crash, and needn't wait to expire. */
  isOnlyProcess: boolean;
  deliver: Deliver;
}): Promise<MailQueue> {
  const { database, log, isOnlyProcess, deliver } = options;
  const boss = await openBoss(database, log, isOnlyProcess);

  // pg-boss's backoff has no ceiling: after an hour's outage a report could wait another hour.
  const postpone = (id: string, job: StoredJob): Promise<void> =>
    database.asServer(async (db) => {
      const startAfter = Math.min(2 ** job.tries, LONGEST_WAIT_SECONDS);
      await boss.deleteJob(QUEUE, id, { db });
      await boss.send(
        QUEUE,
        { ...job, tries: job.tries + 1 },
        { ...JOB_OPTIONS, id, startAfter, db },
      );
    });

  async function attempt({ id, data: job }: PgBoss.Job<StoredJob>): Promise<void> {
    const report = (err: unknown): void => log.error({ err, ...job }, 'A mail job failed');
    const settled = await deliver(job, job.tries + 1 >= MOST_TRIES).catch(report);
    await insist(() => (settled ? boss.deleteJob(QUEUE, id) : postpone(id, job))).catch(report);
  }

  // Not `boss.work`: it sleeps between batches, and its unawaited bookkeeping would end the
  // process when the database restarts. `fetch` answers a database error with no jobs.
  let isOpen = true;
  async function drain(): Promise<void> {
    const sending = new Set<Promise<unknown>>();
    while (isOpen) {
      const batchSize = AT_ONCE - sending.size;
      const jobs = await boss.fetch<StoredJob>(QUEUE, { batchSize, priority: false });
      for (const job of jobs) {
        const done: Promise<unknown> = attempt(job).finally(() => sending.delete(done));
        sending.add(done);
      }
      if (sending.size === AT_ONCE) await Promise.race(sending);
      else if (jobs.length < batchSize) await sleep(POLL_MS);
    }
    await Promise.all(sending);
  }
  const drained = drain();

  return {
    async add(db, job): Promise<void> {
      await db.asServer(() => boss.send(QUEUE, { ...job, tries: 0 }, { ...JOB_OPTIONS, db }));
    },
    async close(): Promise<void> {
      isOpen = false;
      await drained;
      await boss.stop();
    },
  };
}
