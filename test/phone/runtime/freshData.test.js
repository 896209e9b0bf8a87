import { screen } from '@testing-library/react-native';
import { DAY_MS, HOUR_MS, MINUTE_MS } from '../../../rules/indianTime.js';
import { refusal } from '../fakes/fakeServer.js';
import { openApp, pass, press, readStorage, setAppState } from '../fakes/openApp.js';
import { matched, OPEN_JOB, page } from '../fakes/records.js';

const PAYMENT = {
  id: 'payment-1',
  kind: 'work',
  status: 'paid',
  skillId: 'cleaning',
  customerName: 'Anita R.',
  amount: 400_00,
  hours: 2,
  earnedAt: '2027-01-04T12:00:00+05:30',
};

const earned = (rupees) => ({
  days: [
    { day: '2027-01-04T00:00:00+05:30', amount: rupees * 100, pending: 0, cancelPay: 0, hours: 2, jobs: 1 },
  ],
});

/** Lets the app finish what it is doing, and gives the calls that it has made since this was last asked. */
async function callsMade({ server }) {
  for (let step = 0; step < 4; step++) await pass(2000);
  return server.requests.splice(0).map(({ line, params }) => (params?.tab ? `${line} ${params.tab}` : line));
}

async function openSettled(replies, options) {
  const app = await openApp(
    { 'GET /earnings/days': earned(400), 'GET /invoices': page('invoices', [PAYMENT]), ...replies },
    options,
  );
  return { ...app, firstCalls: await callsMade(app) };
}

async function restart(replies, options) {
  const stored = await readStorage();
  screen.unmount();
  return openSettled(replies, { stored, ...options });
}

test("what is kept for offline use is fetched unasked, after Home's own calls", async () => {
  const slowly = () => new Promise((resolve) => setTimeout(resolve, 10_000, matched([OPEN_JOB])));
  const app = await openSettled({ 'GET /jobs/matched': slowly });
  expect(app.firstCalls).not.toContain('GET /invoices');
  app.server.replies['GET /jobs/matched'] = matched([OPEN_JOB]);
  expect([...app.firstCalls, ...(await callsMade(app))]).toEqual(
    expect.arrayContaining(['GET /invoices', 'GET /jobs/mine history', 'GET /earnings/days', 'GET /payouts']),
  );
});

test('an event renews what it names and nothing else, though its screen was never opened', async () => {
  const app = await openSettled();
  app.server.replies['GET /earnings/days'] = earned(2400);
  app.socket.emit('payment:update', {});
  expect(new Set(await callsMade(app))).toEqual(
    new Set([
      'GET /earnings',
      'GET /invoices',
      'GET /earnings/days',
      'GET /me/customers',
      ...['active', 'history', 'upcoming'].map((tab) => `GET /jobs/mine ${tab}`),
    ]),
  );
  await app.loseSignal();
  await press('tab', /Earnings/);
  expect(screen.getByText('₹2,400')).toBeOnTheScreen();
});

test('History is fetched again when a job ends, and not at each of its steps', async () => {
  const app = await openSettled();
  app.socket.emit('job:update', { jobId: 'job-1', status: 'arrived' });
  expect(await callsMade(app)).not.toContain('GET /jobs/mine history');
  app.socket.emit('job:update', { jobId: 'job-1', status: 'completed' });
  expect(await callsMade(app)).toContain('GET /jobs/mine history');
});

test('with the screen off a renewal waits, and happens when she is back', async () => {
  const app = await openSettled();
  setAppState('background');
  app.socket.emit('payout:update', {});
  expect(await callsMade(app)).toEqual([]);
  setAppState('active');
  expect(await callsMade(app)).toContain('GET /payouts');
});

test('a restart renews the copies that had changed, and leaves the other recent ones alone', async () => {
  const app = await openSettled();
  setAppState('background');
  app.socket.emit('payout:update', {});
  await callsMade(app);
  const { firstCalls } = await restart();
  expect(firstCalls).toContain('GET /payouts');
  expect(firstCalls).not.toContain('GET /tickets');
});

test('after a gap in the events, unseen copies are checked, but not at every gap', async () => {
  const app = await openSettled();
  async function callsAfterGap() {
    await app.loseSignal();
    app.server.isReachable = true;
    return callsMade(app);
  }
  app.server.skipMs = HOUR_MS;
  expect(await callsAfterGap()).toContain('GET /tickets');
  expect(await callsAfterGap()).not.toContain('GET /tickets');
});

test('what her other phone changed during a gap or a restart is renewed at once, and nothing else', async () => {
  const app = await openSettled();
  const missed = (event) => ({
    'GET /me/recent-events': {
      events: [
        { event, sentAt: '2027-01-07T09:00:09+05:30' },
        { event: 'ticket:update', sentAt: '2027-01-07T08:30:00+05:30' },
      ],
    },
  });
  await app.loseSignal();
  Object.assign(app.server.replies, missed('payout:update'));
  app.server.isReachable = true;
  const afterGap = await callsMade(app);
  expect(afterGap).toContain('GET /payouts');
  expect(afterGap).not.toContain('GET /bids');

  const { firstCalls } = await restart(missed('bid:update'));
  expect(firstCalls).toContain('GET /bids');
  expect([...afterGap, ...firstCalls]).not.toContain('GET /tickets');
});

test('a copy that fails to renew is not asked for in a loop, and is tried again later', async () => {
  const app = await openSettled({ 'GET /payouts': refusal(500, 'server_error') });
  expect(await callsMade(app)).toEqual([]);
  await pass(2 * MINUTE_MS);
  expect(await callsMade(app)).toContain('GET /payouts');
});

test('matches are renewed by time, only while Home is in front', async () => {
  const app = await openSettled();
  await pass(3 * MINUTE_MS);
  expect(new Set(await callsMade(app))).toEqual(
    new Set(['GET /jobs/matched', 'GET /jobs/picks', 'GET /day-plans/totals']),
  );
  await press('tab', /Earnings/);
  await pass(3 * MINUTE_MS);
  expect(await callsMade(app)).not.toContain('GET /jobs/matched');
  await press('tab', /Home/);
  expect(await callsMade(app)).toContain('GET /jobs/matched');
});

test('Indian midnight renews what is on show and what is saved', async () => {
  const app = await openSettled();
  app.server.skipMs = 15 * HOUR_MS - MINUTE_MS;
  app.socket.emit('me:update');
  expect(await callsMade(app)).not.toContain('GET /earnings');
  await pass(MINUTE_MS);
  expect(await callsMade(app)).toEqual(expect.arrayContaining(['GET /earnings', 'GET /earnings/days']));
});

test("the offline banner gives the age of a screen's oldest part", async () => {
  const app = await openSettled();
  app.server.skipMs = 3 * HOUR_MS;
  // This renews the balance and the payments, but not the week's chart beside them.
  app.socket.emit('payout:update', {});
  await callsMade(app);
  await app.loseSignal();
  await press('tab', /Earnings/);
  await pass(20_000);
  expect(screen.getByText(/offline · updated 3\s(h|hours) ago/)).toBeOnTheScreen();
});

test('a statement is made from fresh data, or else bears the date of its data', async () => {
  const app = await openSettled();
  const share = async () => {
    await press('button', /Share as PDF/);
    return app.device.documents.sharePdf.mock.lastCall[0].html;
  };
  await press('tab', /Earnings/);
  await press('button', /Income statement/);
  app.server.replies['GET /earnings/days'] = earned(2400);
  expect(await share()).toContain('₹2,400');

  await app.loseSignal();
  jest.setSystemTime(Date.now() + 3 * DAY_MS);
  const offline = await share();
  expect(offline).toContain('7 Jan 2027');
  expect(offline).not.toContain('10 Jan 2027');
  expect(app.device.documents.sharePdf).toHaveBeenCalledTimes(2);
});

test('a list that was saved only in part says so without signal', async () => {
  await openSettled({ 'GET /jobs/matched': matched([OPEN_JOB], { nextCursor: 'next' }) });
  await restart({}, { isReachable: false });
  expect(screen.getByText(/There is more/)).toBeOnTheScreen();
});
