import { DAY, MINUTE } from './clock.js';
import { repeat } from './repeat.js';
import { spareTurn } from './turns.js';

const CHECK_EVERY_MS = 2000;
// A process that dies mid-job is taken over when its lease runs out.
const LEASE_MS = MINUTE;
const LEAP_MS = 10 * MINUTE;
const LONGEST_DOWNTIME_MS = 45 * DAY;
// The further the leap, the more it would destroy: a day's waits 9 seconds, and a year's 53 minutes.
const LEAP_PER_WAIT = 10_000;

async function claim({ db, clock }, job) {
  const now = clock.now();
  const claimed = await db
    .insertInto('jobRuns')
    .values({ name: job.name, dueAt: now + LEASE_MS })
    .onConflict(conflict =>
      conflict
        .column('name')
        .doUpdateSet({ dueAt: now + LEASE_MS })
        .where(eb =>
          eb.or([
            eb('jobRuns.dueAt', '<=', now),
            // The machine's clock was set back.
            eb('jobRuns.dueAt', '>', now + job.everyMs + 2 * LEASE_MS),
          ]),
        ),
    )
    .returning('name')
    .executeTakeFirst();
  return Boolean(claimed);
}

/** Runs the job unless it is not due or another process has it. */
export async function runIfDue(context, job) {
  await spareTurn();
  if (await claim(context, job)) {
    await job.run(context);
    await context.db
      .updateTable('jobRuns')
      .set({ dueAt: context.clock.now() + job.everyMs })
      .where('name', '=', job.name)
      .execute();
  }
}

/**
 * Jobs expire and delete by the clock, so after it leaps ahead they wait to see whether it holds.
 * Resolves to a function that says whether it may be believed. `elapsed` is a steady clock, in ms.
 */
export async function watchClock(
  { db, clock, log },
  elapsed = () => performance.now(),
) {
  const { last } = await db
    .selectFrom('jobRuns')
    .select(eb => eb.fn.max('dueAt').as('last'))
    .executeTakeFirst();
  const wasDownTooLong =
    last !== null && clock.now() - last > LONGEST_DOWNTIME_MS;
  let offset = (wasDownTooLong ? last : clock.now()) - elapsed();
  let leaptAt = null;
  return () => {
    const leapMs = clock.now() - elapsed() - offset;
    if (leapMs > LEAP_MS) {
      const waitMs = leapMs / LEAP_PER_WAIT;
      if (leaptAt === null) {
        leaptAt = elapsed();
        log.error(
          { leapMs: Math.round(leapMs), waitMs: Math.round(waitMs) },
          'the clock leapt ahead, so jobs wait',
        );
      }
      if (elapsed() - leaptAt < waitMs) {
        return false;
      }
    }
    offset += leapMs;
    leaptAt = null;
    return true;
  };
}

/** Each job has its own loop, so a slow one delays no other. Resolves to a stop. */
export async function startJobs(context, jobs) {
  const isClockSound = await watchClock(context);
  const stops = jobs.map(job =>
    repeat(() => isClockSound() && runIfDue(context, job), {
      pauseMs: CHECK_EVERY_MS,
      log: context.log,
      name: job.name,
    }),
  );
  return () => Promise.all(stops.map(stop => stop()));
}
