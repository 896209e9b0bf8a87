import { installProbes } from '../../bench/app/probes.js';
import { TOWN_CENTRE } from '../../dev/town/people.js';
import { pointAt } from '../../rules/geo.js';
import { DAY_MS } from '../../rules/indianTime.js';
import { TOUCH_SIZE } from '../../src/styles/theme.js';
import { expect, test } from '../browser/fixtures.js';
import { cardLabels, expectCards, nearestCards, suggestedCards } from '../browser/steps/finding.js';
import { drag, standAt } from '../browser/steps/phone.js';
import { whenStill } from '../screens/scenes.js';

const TWO_SKILLS = { skills: ['cleaning', 'cooking'].map((skillId) => ({ skillId, hourlyRate: 180 })) };

test('suggestions are ranked by the score and say why; the sheet says more, and reads aloud', async ({
  app,
  world,
}) => {
  const worker = await world.worker();
  const { id: customerId } = await world.customer();
  for (const rate of [190, 200, 210, 240])
    await world.pastJob(worker, {
      customerId,
      rate,
      byCustomer: { stars: 5 },
      byWorker: { stars: 5, text: 'Kind people.' },
    });
  await world.pastJob(await world.worker(), { rate: 250 });
  await world.job({ km: 0.5, offeredRate: 100, approxArea: 'Near but poor' });
  await world.job({ km: 2, customerId, approxArea: 'Best' });
  await world.job({ km: 3, offeredRate: 180, approxArea: 'Friday', startAt: world.fromNow(DAY_MS) });
  await app.page.setViewportSize({ width: 360, height: 640 });
  await app.open(worker);

  await expectCards(suggestedCards(app), [/^Best match.*Best/, /^No bids yet.*Friday/]);
  await expect(suggestedCards(app).first()).toBeInViewport({ ratio: 1 });
  await expectCards(nearestCards(app), [
    /₹80 below your rate.*Near but poor/,
    /₹20 above your rate.*Best/,
    /Friday/,
  ]);
  await app.tap('See all');
  await expectCards(nearestCards(app), [/Best/, /Friday/, /Near but poor/]);
  await app.tap(/How jobs are suggested/);
  await app.sees('One more star counts like 2 km nearer');
  await app.taps('Got it', /Best/, 'Read aloud');
  await app.sees(
    /1 .*Bronze/,
    'You have worked for this customer 4 times',
    /About 3\d\smin on foot/,
    /Bidding closes: Today, 10:30\sam/,
    /Platform fee\s?₹0/,
    'Kind people.',
  );
  await app.seesNo('Lake View');
  await app.phoneShows({
    lastSpeech: { language: 'en', text: expect.stringContaining('200 rupees an hour, 400 rupees in all') },
  });
  await app.tap('Bid');
  await app.sees('Nearby winners: ₹200–₹240');
});

test('a sheet springs back from a short pull on its handle, and closes after a long one', async ({
  app,
  world,
}) => {
  await world.job({ approxArea: 'Lake Road' });
  await app.open(await world.worker());
  await app.tap(/Lake Road/);
  const sheet = app.screen.getByRole('dialog');
  const heading = sheet.getByRole('heading').first();
  await heading.hover();
  const atRest = await heading.boundingBox();

  const handle = { x: 180, y: TOUCH_SIZE + 13 };
  async function pull(px) {
    await app.page.mouse.move(handle.x, handle.y);
    await app.page.mouse.down();
    await app.page.mouse.move(handle.x, handle.y + 200, { steps: 8 });
    await expect.poll(async () => (await heading.boundingBox()).y).toBeGreaterThan(atRest.y + 100);
    await app.page.mouse.move(handle.x, handle.y + px, { steps: 24 });
    await app.page.mouse.up();
  }
  await pull(60);
  await expect.poll(() => heading.boundingBox()).toEqual(atRest);
  await pull(300);
  await expect(sheet).toHaveCount(0);
});

test('the first job shows without scrolling on a small phone', async ({ app, world }) => {
  await app.page.setViewportSize({ width: 360, height: 640 });
  await world.job();
  await app.open(await world.worker());
  await expect(nearestCards(app).first()).toBeInViewport({ ratio: 1 });
});

test('skill and day filters count truly, and the map shows the same jobs', async ({ app, world }) => {
  await world.job({ km: 1, approxArea: 'One' });
  await world.job({ km: 2, bearing: 130, skillId: 'cooking', approxArea: 'Two' });
  await world.job({
    km: 4,
    bearing: 290,
    skillId: 'cooking',
    offeredRate: 260,
    approxArea: 'Three',
    startAt: world.fromNow(DAY_MS),
  });
  await app.open(await world.worker(TWO_SKILLS));

  await app.tap('Cooking 2');
  await expectCards(nearestCards(app), [/Two/, /Three/]);
  await app.taps('Any day', 'Tomorrow 1');
  await expectCards(nearestCards(app), [/Three/]);
  await app.taps('House cleaning 0', 'Show all jobs', 'Show map');
  await expectCards(nearestCards(app), [/One/]);
  await app.tap(/^Cooking, ₹520/);
  await expectCards(nearestCards(app), [/Three/]);
});

test('"Not interested" works by swipe and from the sheet, and Undo brings the job back', async ({
  app,
  world,
}) => {
  const worker = await world.worker();
  await world.job({ approxArea: 'One' });
  await world.job({ km: 2, approxArea: 'Two' });
  await app.open(worker);

  await drag(app, nearestCards(app).first(), { x: -150 });
  await expectCards(nearestCards(app), [/Two/]);
  await app.tap('Undo');
  await expectCards(nearestCards(app), [/One/, /Two/]);

  await nearestCards(app, 'Two').click();
  await app.tap('Not interested');
  await expectCards(nearestCards(app), [/One/]);
  await expect.poll(() => worker.get('/jobs/matched')).toMatchObject({ total: 1 });
  await app.tap('Undo');
  await expectCards(nearestCards(app), [/One/, /Two/]);
});

test('an empty list offers changes, and each tap brings the jobs it promised', async ({ app, world }) => {
  for (const km of [6, 7]) await world.job({ km });
  await world.job({ startAt: '2027-01-08T18:00:00+05:30' });
  await world.job({ skillId: 'ironing' });
  await app.open(await world.worker({ availability: [{ weekday: 4, start: '06:00', end: '17:00' }] }));

  await app.sees(
    'No jobs nearby right now',
    '2 more jobs within 8 km',
    '1 more job on Friday evening',
    '1 more job in Ironing',
  );
  for (const [change, jobs] of [
    ['Widen to 8 km', 2],
    ['Add Friday evening', 3],
  ]) {
    await app.tap(change);
    await expect(nearestCards(app)).toHaveCount(jobs);
  }
  await app.taps('Add Ironing', 'Save');
  await expect(nearestCards(app)).toHaveCount(4);
});

test('a scrolled list holds still as jobs come and go, and pages without a gap or a repeat', async ({
  app,
  world,
}) => {
  const { id: customerId } = await world.customer();
  const jobs = [];
  for (let index = 0; index < 34; index++)
    jobs.push(await world.job({ customerId, km: 1 + index * 0.3, bearing: 0, approxArea: `Lane ${index}.` }));
  await app.page.emulateMedia({ reducedMotion: 'reduce' });
  await app.open(await world.worker({ radiusKm: 15 }));
  const card = nearestCards(app, 'Lane 3.');
  await card.hover();
  const before = await card.boundingBox();

  await world.job({ km: 0.3, approxArea: 'Next door' });
  await world.asCustomer(jobs[2], 'cancel');
  await app.sees('1 new job', 'No longer open');
  expect(await card.boundingBox()).toEqual(before);

  const seen = new Set();
  await expect(async () => {
    const lanes = (await cardLabels(nearestCards(app))).map((text) => Number(/Lane (\d+)/.exec(text)[1]));
    expect(new Set(lanes).size).toBe(lanes.length);
    for (const lane of lanes) seen.add(lane);
    await app.page.mouse.wheel(0, 700);
    expect(seen.size).toBe(33);
  }).toPass({ intervals: [100] });
  await app.tap('1 new job');
  await expect(nearestCards(app, 'Next door')).toBeInViewport();
  expect((await cardLabels(nearestCards(app)))[0]).toContain('Next door');
});

test('a new job draws under 500 components', async ({ app, world }) => {
  const { id: customerId } = await world.customer();
  for (let day = 0; day < 12; day++)
    await world.job({ customerId, km: 1 + day / 4, startAt: world.fromNow((day + 0.2) * DAY_MS) });
  await app.page.addInitScript(installProbes);
  await app.open(await world.worker(TWO_SKILLS));
  await app.sees('Best match');
  await whenStill(app.page);

  const drawn = () => app.page.evaluate(() => window.probes.redrawn);
  const before = await drawn();
  await world.job({ km: 0.3, approxArea: 'Next door' });
  for (const cards of [nearestCards(app, 'Next door'), suggestedCards(app).first()])
    await expect(cards).toHaveAccessibleName(/Next door/);
  await whenStill(app.page);
  expect((await drawn()) - before).toBeLessThan(500);
});

test('off duty, Home counts what is waiting, and the jobs come back with the switch', async ({
  app,
  world,
}) => {
  await world.job();
  await app.open(await world.worker());
  await app.phoneShows({ service: { reason: 'online' } });
  await expect(nearestCards(app)).toHaveCount(1);
  await app.tap('Online');
  await app.sees('1 job near you');
  await app.phoneShows({ service: null });
  await expect.poll(() => app.stored('worker/cache')).toContain('"online":false');
  await world.job({ km: 2 });
  await app.page.reload();
  await app.sees('2 jobs near you');
  await expect(nearestCards(app)).toHaveCount(0);
  await app.tap('Online');
  await expect(nearestCards(app)).toHaveCount(2);
});

test('the area can be a pin or GPS, and GPS follows the phone on resume', async ({ app, world }) => {
  const worker = await world.worker();
  await world.job({ km: 12, bearing: 0, approxArea: 'Hebbal' });
  await app.open(worker);
  await app.tap(/Home · within 5 km/);
  await app.screen.getByTestId('map-surface').click({ position: { x: 60, y: 60 } });
  await app.taps('Save', /Map pin · within 5 km/, 'My location');
  await expect(app.control('My location')).toBeChecked();
  await app.tap('Save');
  await app.sees('My location · within 5 km');

  await app.setPhone({ locked: true });
  await standAt(app, pointAt(TOWN_CENTRE, 11));
  await app.setPhone({ locked: false });
  await expectCards(nearestCards(app), [/Hebbal/]);
});

test('a bid shows on its card and can be withdrawn, and a job taken while open says so', async ({
  app,
  world,
}) => {
  const job = await world.job();
  await app.open(await world.worker());
  await nearestCards(app).click();
  await app.control('Accept at ₹200/hr').dblclick();
  await app.sees('Pending: your bid');
  await app.closeSheet();
  await expect(nearestCards(app)).toContainText('Your bid: ₹200');
  await app.taps('My Jobs', 'Bids', 'Withdraw', /Withdrawn/, 'Accept at ₹200/hr');
  await app.sees('Pending: your bid');

  const rivalBid = await (await world.worker()).post('/bids', { jobId: job.id, rate: 190 });
  await world.asCustomer(job, 'award', { bidId: rivalBid.id });
  await app.sees('Another worker got this job');
  await app.closeSheet();
  await app.sees('Not chosen');
});

test('a call with no answer times out with Retry, and the retry is the same bid', async ({ app, world }) => {
  const worker = await world.worker();
  await world.job();
  await app.page.clock.install();
  await app.open(worker);
  await app.page.route('**/bids', (route) => route.request().method() !== 'POST' && route.fallback());
  await nearestCards(app).click();
  await app.tap('Bid');
  await app.type('Your rate', '230');
  const isBid = (request) => request.method() === 'POST' && request.url().endsWith('/bids');
  const [lost] = await Promise.all([app.page.waitForRequest(isBid), app.tap('Send bid')]);
  await app.page.clock.fastForward(15_000);
  await app.sees('This is taking too long');
  await expect(app.field('Your rate')).toHaveValue('₹230');

  await app.page.unrouteAll();
  await app.tap(/Retry/);
  await app.sees('Pending: your bid of ₹230/hr');
  expect((await worker.get('/bids')).bids).toMatchObject([{ id: lost.postDataJSON().id }]);
});
