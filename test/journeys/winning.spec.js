import { expect, test } from '../browser/fixtures.js';
import { award, bidOn, withBadge } from '../support/bidScenes.js';
import { january } from '../support/matchingScenes.js';

async function tapTwiceSlowly(app, name, position) {
  await app.tap(name, { position });
  // The pause is the gesture itself, and is longer than an ordinary double tap.
  await app.page.waitForTimeout(600);
  await app.page.mouse.down();
  await app.page.mouse.up();
}

test('off duty, she is alerted to an invitation beyond her radius, and Accept wins it', async ({
  app,
  world,
}) => {
  const worker = await world.worker({ online: false, radiusKm: 1 });
  const { id: customerId } = await world.customer({ name: 'Kavita M.' });
  await world.pastJob(worker, { customerId });
  await app.open(worker);
  const job = await world.job({
    customerId,
    invitedWorkerId: worker.id,
    km: 2,
    startAt: january(9, '08:00'),
  });
  await app.screen
    .getByTestId('toastAnimatedContainer')
    .getByText(/asked for you/)
    .click();
  await app.sees('Kavita asked for you. Accept, and it is yours at once.');
  await app.tap('Accept at ₹200/hr');
  await app.sees('You got this job!', '₹400', /Sat 9 Jan, 8:00 – 10:00\sam/, 'Leave by');
  await app.tap('Open the job');
  await app.sees(job.address);
});

test('her badge wins a job at once, and the sheet says when a rate would not', async ({ app, world }) => {
  const job = await world.job({ instantFor: 'silver' });
  const worker = await withBadge(world, await world.worker(), 'silver');
  await app.open(worker);
  await app.tap(/Yours at once/);
  await app.sees('Accept, and this job is yours at once.');
  await app.taps('Bid', 'Raise: Your rate');
  await app.sees(/Above ₹200 it is not yours at once/);
  await app.taps('Lower: Your rate', 'I live nearby', 'Send bid');
  await app.sees('You got this job!');
  const { bids } = await world.partner.get(`/partner/jobs/${job.id}`);
  expect(bids).toMatchObject([{ workerId: worker.id, status: 'won', note: 'I live nearby.' }]);
});

test('a slow double tap neither accepts a job unseen nor withdraws a bid', async ({ app, world }) => {
  const [lost] = [await world.job(), await world.job()];
  const worker = await world.worker();
  await bidOn(worker, lost);
  await award(world, await bidOn(await world.worker(), lost));
  await app.open(worker);
  await app.taps('My Jobs', 'Bids', /Not chosen/);
  await tapTwiceSlowly(app, 'See this job');
  await app.sees('Why this job');
  expect((await worker.get('/bids')).bids).toMatchObject([{ status: 'lost' }]);

  await tapTwiceSlowly(app, 'Accept at ₹200/hr');
  await app.sees('Pending: your bid of ₹200/hr');
  await expect(app.control('Withdraw').last()).toBeEnabled();
  expect((await worker.get('/bids')).bids).toMatchObject([{ status: 'pending' }, { status: 'lost' }]);
});

test('a slow double tap on a card at the foot of a list does not accept its job', async ({ app, world }) => {
  for (let lane = 1; lane <= 7; lane++) await world.job({ km: lane / 2, approxArea: `Lane ${lane}` });
  const worker = await world.worker();
  await app.open(worker);
  await app.tap('See all');
  await app.sees(/How jobs are suggested/);
  const card = app.control(/Lane 6/);
  await card.evaluate((element) => element.scrollIntoView({ block: 'end' }));
  const { width, height } = await card.boundingBox();

  await tapTwiceSlowly(app, /Lane 6/, { x: width - 60, y: height - 35 });
  await app.tap('Bid');
  await app.sees('Your bid');
  expect((await worker.get('/bids')).bids).toEqual([]);
});
