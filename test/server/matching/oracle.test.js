import assert from 'node:assert/strict';
import { test } from 'node:test';
import sql from 'sql-template-tag';
import { createClient } from '../../../dev/server/client.js';
import { startDevServer } from '../../../dev/server/devServer.js';
import { BIDDING_CLOSES_MS, jobsOverlap } from '../../../rules/bidding.js';
import { DAY_MS, HOUR_MS } from '../../../rules/indianTime.js';
import { TRAVEL_MODES } from '../../../rules/travel.js';
import { openSession } from '../../../server/auth/sessions.js';
import { openDatabase } from '../../../server/core/database.js';
import { rankedOpenJobs } from '../../../server/matching/cardSql.js';
import { narrowedSearch, searchOf } from '../../../server/matching/matchedJobs.js';
import { countBySkillAndDay, rankedMatches, workersMatching } from '../../../server/matching/searchSql.js';
import { findMatchingProfile } from '../../../server/matching/sql.js';
import { newJob } from '../../../server/workflows/posting.js';
import { seededDice } from '../../support/dice.js';
import * as crowd from '../../support/matchingCrowd.js';
import {
  dateInIndia,
  dayOf,
  expectedList,
  fitsHerDay,
  jobsWaitingFor,
  tightestStarts,
  workersToAlert,
} from '../../support/matchingOracle.js';
import { idsOf, january, matchedPages } from '../../support/matchingScenes.js';
import { startStillWorld } from '../../support/stillWorld.js';

// In each, India's date differs from the server's or the database's. The week turns on the night of the 9th.
const SETTINGS = [
  { now: january(8, '00:00'), serverZone: 'America/Los_Angeles', databaseZone: 'UTC' },
  { now: january(9, '23:10'), serverZone: 'Pacific/Kiritimati', databaseZone: 'America/St_Johns' },
  { now: january(10, '03:00'), serverZone: 'UTC', databaseZone: 'Pacific/Chatham' },
];
const ASKING_IN_EACH = 50;
const POSTED_IN_EACH = 25;

const world = await startStillWorld();

const dice = seededDice('matching');
const customers = crowd.several(30, () => crowd.drawCustomer(dice));
const workers = crowd.several(2000, (index) => ({
  ...crowd.drawWorker(dice, index),
  travelMode: dice.oneOf(TRAVEL_MODES),
  blocked: crowd.several(dice.oneOf([0, 0, 4]), () => dice.oneOf(customers).id),
  daysOff: crowd.several(dice.oneOf([0, 0, 2]), () =>
    dateInIndia(+SETTINGS[0].now + dice.whole(0, 6) * DAY_MS),
  ),
}));
const askersIn = (round) => workers.slice(round * ASKING_IN_EACH, (round + 1) * ASKING_IN_EACH);
const jobFor = (worker, now) => crowd.drawJob(dice, { worker, now, customer: dice.oneOf(customers) });
const jobs = SETTINGS.flatMap(({ now }, round) =>
  crowd.several(900, () => jobFor(dice.oneOf(askersIn(round)), now)),
);

await crowd.storeCustomers(world.ctx, customers);
await Promise.all([
  crowd.storeWorkers(world.ctx, workers.slice(0, 1000)),
  crowd.storeWorkers(world.ctx, workers.slice(1000)),
  crowd.storeJobs(world.ctx, jobs),
]);

async function serverIn(t, { now, serverZone, databaseZone }) {
  process.env.TZ = serverZone;
  const name = new URL(world.databaseUrl).pathname.slice(1);
  await world.db.pool.query(`alter database ${name} set timezone = '${databaseZone}'`);
  const server = await startDevServer({ databaseUrl: world.databaseUrl, schedule: {} });
  t.after(server.close);
  server.ctx.clock.now = () => new Date(now);
  return server;
}

/** Gives the worker up to three jobs close together, and opens others that she can only just reach, or just cannot. */
async function holdJobs(server, worker, waiting) {
  const first = dice.oneOf(waiting);
  worker.held = [];
  for (const hoursLater of [0, dice.whole(1, 4), dice.whole(4, 8)]) {
    const won = { id: dice.uuid(), status: 'awarded', awardedWorkerId: worker.id, rate: 200 };
    const job = { ...dice.oneOf(waiting), ...won, startAt: new Date(+first.startAt + hoursLater * HOUR_MS) };
    if (!worker.held.some((held) => jobsOverlap(held, job))) worker.held.push(job);
  }
  const onTheEdge = crowd.several(12, () => {
    const job = { ...dice.oneOf(waiting), id: dice.uuid(), hours: 1 };
    const start = dice.oneOf(tightestStarts(worker, dice.oneOf(worker.held), job));
    return { ...job, startAt: new Date(start + dice.whole(-1, 1)) };
  });
  await crowd.storeJobs(server.ctx, [...worker.held, ...onTheEdge]);
  jobs.push(...onTheEdge);
}

/** Signs the worker in. Some also hold jobs, and have hidden a few. */
async function settleIn(server, worker, now) {
  const client = createClient(server.url, (await openSession(server.ctx, worker)).token);
  const waiting = jobsWaitingFor(worker, jobs, now);
  if (waiting.length > 0 && dice.chance(0.4)) {
    await holdJobs(server, worker, waiting);
    worker.dismissed = crowd.several(2, () => dice.oneOf(waiting).id);
    for (const id of worker.dismissed) await client.put(`/jobs/${id}/dismissal`);
  }
  return client;
}

async function checkList(client, worker, now, query) {
  const expected = expectedList(worker, jobs, now, query);
  const limit = Math.min(100, 1 + Math.floor(expected.length * dice.between(0.2, 0.7)));
  const pages = await matchedPages(client, { ...query, limit });
  assert.deepEqual(idsOf(pages.flatMap((page) => page.jobs)), expected);
  for (const { id, warnings } of pages.flatMap((page) => page.jobs)) {
    const isWarned = warnings.some(({ code }) => code === 'clashes' || code === 'tight_travel');
    assert.equal(
      isWarned,
      !fitsHerDay(
        worker,
        jobs.find((job) => job.id === id),
        now,
      ),
    );
  }
  return pages;
}

function checkCounts({ total, counts }, worker, now) {
  const waiting = jobsWaitingFor(worker, jobs, now);
  assert.equal(total, waiting.length);
  assert.deepEqual(
    counts.flatMap((count) => Array(count.jobs).fill(`${count.skillId} ${count.day}`)).sort(),
    waiting.map((job) => `${job.skillId} ${dayOf(job, now)}`).sort(),
  );
}

test('every job finds exactly the workers that brute force finds', async () => {
  const found = await Promise.all(
    jobs.map((job) => world.db.values(workersMatching(newJob(crowd.asPosted(job))))),
  );
  for (const [index, job] of jobs.entries()) {
    assert.deepEqual(found[index].sort(), idsOf(workersToAlert(workers, job)).sort());
  }
  assert.ok(found.flat().length > 10 * jobs.length, 'the crowd is too thin to show anything');
});

test('PostgreSQL keeps one plan for each search, since planning it costs more than running it', async () => {
  const db = openDatabase(world.databaseUrl, { connections: 1 });
  await db.pool.query('vacuum analyze');
  for (const [index, { id }] of workers.slice(0, 10).entries()) {
    const [profile, { now }] = [await findMatchingProfile(db, id), SETTINGS[0]];
    for (const sort of ['nearest', 'best'])
      await rankedOpenJobs(
        db,
        id,
        rankedMatches(narrowedSearch(profile, { sort }, now), { sort, limit: 31 }),
      );
    await countBySkillAndDay(db, searchOf(profile, now), [SETTINGS[1].now]);
    await db.values(workersMatching(newJob(crowd.asPosted(jobs[index]))));
  }
  const plannedEachTime = await db.values(
    sql`select statement from pg_prepared_statements where custom_plans > 5`,
  );
  await db.close();
  assert.deepEqual(plannedEachTime, []);
});

for (const [round, setting] of SETTINGS.entries()) {
  const { now, serverZone, databaseZone } = setting;

  test(`with the server in ${serverZone} and the database in ${databaseZone}`, async (t) => {
    const server = await serverIn(t, setting);

    await t.test('a posted job alerts the workers that brute force finds, once each', async () => {
      const drawn = crowd.several(POSTED_IN_EACH, () => jobFor(dice.oneOf(askersIn(round)), now));
      for (const job of drawn.filter(({ startAt }) => startAt - now > BIDDING_CLOSES_MS)) {
        await server.partner.post('/partner/jobs', crowd.asPosted(job));
        jobs.push(job);
        const alerted = await world.db.values(
          sql`select worker_id from notifications where target_id = ${job.id}`,
        );
        assert.deepEqual(alerted.sort(), idsOf(workersToAlert(workers, job)).sort());
      }
    });

    await t.test('both orders, the filters and the counts agree with brute force, page by page', async () => {
      let listed = 0;
      for (const worker of askersIn(round)) {
        const client = await settleIn(server, worker, now);
        const filtered = {
          sort: dice.oneOf(['nearest', 'best']),
          day: dice.oneOf(['today', 'tomorrow', 'later']),
          ...(dice.chance(0.5) && { skillId: dice.oneOf(worker.skills).skillId }),
        };
        const [[firstPage]] = await Promise.all(
          [{ sort: 'nearest' }, { sort: 'best' }, filtered].map((query) =>
            checkList(client, worker, now, query),
          ),
        );
        checkCounts(firstPage, worker, now);
        listed += firstPage.total;
      }
      assert.ok(listed > 10 * ASKING_IN_EACH, 'the crowd is too thin to show anything');
    });
  });
}
