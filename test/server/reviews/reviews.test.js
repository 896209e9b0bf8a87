import assert from 'node:assert/strict';
import { describe, test } from 'node:test';
import { DAY_MS, HOUR_MS } from '../../../rules/indianTime.js';
import { assertFields, assertRefused, atOnce, each, notificationsOf } from '../../support/outcomes.js';
import { startStillWorld } from '../../support/stillWorld.js';

const world = await startStillWorld();

const rateWorker = (job, stars, more) => world.asCustomer(job, 'review', { stars, ...more });
const rateCustomer = (worker, job, stars) => worker.post(`/jobs/${job.id}/review`, { stars });
const decide = (review, counted) => world.office.post(`/office/reviews/${review.id}`, { counted });
const badgeOf = async (worker) => (await worker.get('/me/badges')).badges[0];

const onlooker = await world.worker();
const sheetOf = async ({ customerId }) => onlooker.get(`/jobs/${(await world.job({ customerId })).id}`);

async function completedJob() {
  const worker = await world.worker();
  return { worker, job: await world.pastJob(worker) };
}

describe("a customer's review", () => {
  test("is listed with its praise and the spread of stars, and the worker's own is not", async () => {
    const { worker, job } = await completedJob();
    await atOnce(2, () => world.pastJob(worker, { skillId: 'cooking', byCustomer: { stars: 3 } }));
    await rateCustomer(worker, job, 1);
    await assertRefused(rateWorker(job, 5, { praise: ['tall'] }), 'invalid_request');
    const first = await rateWorker(job, 5, { text: 'Spotless', praise: ['quick', 'quick', 'polite'] });
    const same = { text: 'Spotless', praise: ['polite', 'quick'] };
    assert.deepEqual(await rateWorker(job, 5, same), first);
    for (const change of [{ stars: 1 }, { text: 'Second thoughts' }, { praise: ['quick'] }])
      await assertRefused(rateWorker(job, 5, { ...same, ...change }), 'already_rated');

    assert.deepEqual((await worker.get('/me/reviews')).spread, [0, 0, 2, 0, 1]);
    const { reviews, spread } = await worker.get('/me/reviews?skillId=cleaning');
    assert.deepEqual([each(reviews, 'text'), spread], [['Spotless'], [0, 0, 0, 0, 1]]);
    assert.deepEqual((await badgeOf(worker)).praise, { quick: 1, polite: 1 });
  });

  test('can be appealed, and the office can stop it counting and count it again', async () => {
    const { worker, job } = await completedJob();
    await atOnce(4, () => world.pastJob(worker, { byCustomer: { stars: 4 } }));
    const review = await rateWorker(job, 1, { praise: ['quick'] });
    const appeal = await worker.post('/tickets', {
      category: 'review',
      reviewId: review.id,
      text: 'Not true',
    });
    assertFields(await badgeOf(worker), { paused: true, average: 3.4 });

    await atOnce(2, () => decide(review, false));
    assertFields(await badgeOf(worker), { level: 'bronze', average: 4, ratingCount: 4, praise: {} });
    const { reviews, spread } = await worker.get('/me/reviews');
    assertFields(reviews[0], { counted: false, appealTicketId: appeal.id });
    assert.deepEqual(spread, [0, 0, 0, 4, 0]);
    assert.equal((await notificationsOf(worker, 'review_discounted')).length, 1);
    const { actions } = await world.office.get(`/office/actions?jobId=${job.id}`);
    assertFields(actions[0], { workerId: worker.id, details: { reviewId: review.id, counted: false } });

    await decide(review, true);
    assertFields(await badgeOf(worker), { paused: true, average: 3.4, praise: { quick: 1 } });
  });

  test('after her report is taken as usual, but neither reaches her nor counts until the office says so', async () => {
    const { worker, job } = await completedJob();
    const [earlier, unrated] = await atOnce(2, () => world.pastJob(worker, { customerId: job.customerId }));
    const usual = await rateWorker(earlier, 5);
    await worker.post(`/jobs/${job.id}/report`, {});
    const review = await rateWorker(job, 1, { text: 'You will regret it' });
    await rateWorker(unrated, 1);
    assert.deepEqual(Object.keys(review), Object.keys(usual));
    assert.ok(!('counted' in review));
    assertFields(await worker.get('/me'), { rating: 5, ratingCount: 1 });
    const { reviews } = await worker.get('/me/reviews');
    assert.deepEqual([each(reviews, 'stars'), each(reviews, 'customerBlocked')], [[5], [true]]);

    await decide(review, true);
    assertFields(await worker.get('/me'), { rating: 3, ratingCount: 2 });
  });

  test('stops counting when a report made before it arrives late', async () => {
    const { worker, job } = await completedJob();
    const at = world.now();
    await world.pass(HOUR_MS);
    await rateWorker(job, 1);
    await worker.post(`/jobs/${job.id}/report`, { at });
    assert.equal((await worker.get('/me')).ratingCount, 0);
  });
});

describe("a worker's review", () => {
  async function allThatTheCustomerReads(job) {
    const changes = [];
    for (let page; !page || page.length > 0; changes.push(...page)) {
      const after = changes.at(-1)?.position;
      page = (await world.partner.get(`/partner/changes${after ? `?after=${after}` : ''}`)).changes;
    }
    return { job: await world.partner.get(`/partner/jobs/${job.id}`), changes };
  }

  test('moves nothing that the customer can read until they have rated her', async () => {
    const { worker, job } = await completedJob();
    const before = await allThatTheCustomerReads(job);
    assert.equal((await rateCustomer(worker, job, 1)).sealed, true);
    assert.deepEqual(await allThatTheCustomerReads(job), before);
    assertFields(await sheetOf(job), { customerRating: null, customerRatingCount: 0, customerReviews: [] });
    assert.equal((await worker.get(`/jobs/${job.id}`)).starsGiven, 1);

    await rateWorker(job, 5);
    assertFields(await sheetOf(job), { customerRating: 1, customerRatingCount: 1 });
  });

  test('shows by itself at three days old, and the customer can then no longer rate', async () => {
    const { worker, job } = await completedJob();
    await rateCustomer(worker, job, 2);
    await world.pass(3 * DAY_MS - 1);
    assert.equal((await sheetOf(job)).customerRating, null);
    await world.pass(1);
    assert.deepEqual(each((await sheetOf(job)).customerReviews, 'stars'), [2]);
    await assertRefused(rateWorker(job, 1), 'rating_closed');
  });

  test("counts once in the customer's rating, the last five show with a job, and the office can set one aside", async () => {
    const [worker, { id: customerId }] = [await world.worker(), await world.customer()];
    let review;
    for (const stars of [1, 2, 3, 4, 3, 5]) {
      const job = await world.pastJob(worker, { customerId });
      await assertRefused(rateCustomer(worker, job, stars + 5), 'invalid_request');
      [review] = await Promise.all([
        rateCustomer(worker, job, stars),
        rateWorker(job, 5),
        rateCustomer(worker, job, stars),
      ]);
    }
    const sheet = await sheetOf({ customerId });
    assertFields(sheet, { customerRating: 3, customerRatingCount: 6 });
    assert.deepEqual(each(sheet.customerReviews, 'stars'), [5, 3, 4, 3, 2]);

    await decide(review, false);
    const after = await sheetOf({ customerId });
    assert.deepEqual([after.customerRating, each(after.customerReviews, 'stars')], [2.6, [3, 4, 3, 2, 1]]);
  });

  test('of a cancelled job needs her to have arrived, and shows at once', async () => {
    const worker = await world.worker();
    const unreached = await world.jobAt('en_route', worker);
    await world.asCustomer(unreached, 'cancel');
    await assertRefused(rateCustomer(worker, unreached, 1), 'job_cancelled');

    const job = await world.jobAt('arrived', worker);
    await assertRefused(rateCustomer(worker, job, 1), 'wrong_step');
    await world.asCustomer(job, 'cancel');
    assert.equal((await rateCustomer(worker, job, 1)).sealed, false);
    assert.equal((await sheetOf(job)).customerRating, 1);
    await assertRefused(rateWorker(job, 1), 'job_cancelled');
  });
});

test("a customer's record counts cancels after the worker set out, among their last 20 won jobs", async () => {
  const [worker, { id: customerId }] = [await world.worker(), await world.customer()];
  for (const stage of ['en_route', 'bid', 'awarded', 'arrived']) {
    await world.asCustomer(await world.jobAt(stage, worker, { customerId }), 'cancel');
    await world.pass(1);
  }
  const hers = await world.jobAt('en_route', worker, { customerId });
  await worker.post(`/jobs/${hers.id}/cancel`, { reason: 'unwell' });
  assert.deepEqual((await sheetOf({ customerId })).customerCancels, { jobs: 4, cancelled: 2 });

  await world.pass(2 * DAY_MS);
  await atOnce(17, () => world.pastJob(worker, { customerId }));
  assert.deepEqual((await sheetOf({ customerId })).customerCancels, { jobs: 20, cancelled: 1 });
});
