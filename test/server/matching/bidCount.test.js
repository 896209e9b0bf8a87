import assert from 'node:assert/strict';
import { test } from 'node:test';
import sql from 'sql-template-tag';
import { award, bidOn } from '../../support/bidScenes.js';
import { seededDice } from '../../support/dice.js';
import { several } from '../../support/matchingCrowd.js';
import { matched, ownPlace } from '../../support/matchingScenes.js';
import { startStillWorld } from '../../support/stillWorld.js';

const ROUNDS = 12;

const world = await startStillWorld();

const pendingBids = () =>
  world.db.rows(sql`select id, job_id, worker_id from bids where status = 'pending' order by seq`);

test('a card counts exactly the pending bids, whatever changes them and its job at the same time', async () => {
  const dice = seededDice('bid counts');
  const place = ownPlace(world);
  const [onlooker, ...rivals] = await Promise.all(several(7, () => place.worker()));
  const customerId = (await world.customer()).id;
  const jobs = await Promise.all(several(6, () => place.job({ customerId })));

  const changes = [
    (bid) => rivals.find(({ id }) => id === bid.workerId).delete(`/bids/${bid.id}`),
    // A purge deletes a worker's bids in this way.
    (bid) => world.db.run(sql`delete from bids where id = ${bid.id}`),
    (bid) => world.db.run(sql`update jobs set description = ${dice.uuid()} where id = ${bid.jobId}`),
    () => world.db.run(sql`update customers set name = ${dice.uuid()} where id = ${customerId}`),
  ];

  let counted = 0;
  for (let round = 1; round <= ROUNDS; round++) {
    const before = await pendingBids();
    // Some of these are refused, such as a second bid on one job, and a refusal must count nothing.
    await Promise.allSettled([
      ...rivals.map((rival) => bidOn(rival, dice.oneOf(jobs))),
      ...before.slice(0, changes.length).map((bid, index) => changes[index](bid)),
      round % 5 === 0 && award(world, before.at(-1)),
    ]);

    const after = await pendingBids();
    for (const { id, bidCount } of (await matched(onlooker)).jobs) {
      assert.equal(bidCount, after.filter(({ jobId }) => jobId === id).length);
      counted += bidCount;
    }
  }
  assert.ok(counted > 3 * ROUNDS, 'too few bids were made to show anything');
});
