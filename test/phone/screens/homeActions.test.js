import { act, screen } from '@testing-library/react-native';
import Swipeable from 'react-native-gesture-handler/ReanimatedSwipeable';
import { NO_REPLY, refusal } from '../fakes/fakeServer.js';
import { openApp, pass, press } from '../fakes/openApp.js';
import { matched, ME, OPEN_JOB, page } from '../fakes/records.js';

const DISMISSAL = '/jobs/job-1/dismissal';
const WHILE_HIDDEN = { 'GET /jobs/matched': matched([]), 'GET /jobs/hidden': page('jobs', [OPEN_JOB]) };
const WHILE_SHOWN = { 'GET /jobs/matched': matched([OPEN_JOB]), 'GET /jobs/hidden': page('jobs', []) };

const writesTo = (server) => server.requests.filter(({ line }) => /^(PUT|PATCH|DELETE)/.test(line));
const card = () => screen.queryByRole('button', { name: /5th Block/ });
const withTip = (tip) => ({
  'GET /jobs/matched': matched([], { openings: [{ jobs: 2, lowestRate: 60, highestRate: 220, ...tip }] }),
});

async function swipeAway() {
  act(() => void screen.UNSAFE_getByType(Swipeable).props.onSwipeableOpen());
  await pass(500);
}

/** The app on a server that hides and shows the one job, and answers a hiding with `reply`. */
async function openWithOneJob(reply = { ok: true }) {
  const app = await openApp({
    [`PUT ${DISMISSAL}`]: () => Object.assign(app.server.replies, WHILE_HIDDEN) && reply,
    [`DELETE ${DISMISSAL}`]: () => Object.assign(app.server.replies, WHILE_SHOWN) && { ok: true },
  });
  return app;
}

test('Undo outlasts an alert, and brings a hidden job back', async () => {
  const { pushChannel } = await openWithOneJob();
  await swipeAway();
  expect(card()).toBeNull();
  act(() => pushChannel.push({ id: 'alert-1', type: 'kyc_verified', params: {} }));
  await pass(1000);
  await press('button', 'Undo');
  await pass(500);
  expect(card()).toBeOnTheScreen();
  expect(screen.queryByText('Job hidden')).toBeNull();
});

test('a job stays hidden though the reply was lost, and can be brought back later from the hidden jobs', async () => {
  await openWithOneJob(NO_REPLY);
  await swipeAway();
  await pass(5000);
  expect(screen.getByText('Job hidden')).toBeOnTheScreen();
  await pass(10_000);
  expect(screen.queryByText('Undo')).toBeNull();

  await press('button', '1 hidden job');
  await press('button', 'Show again');
  await pass(500);
  await press('button', 'Back to jobs');
  expect(card()).toBeOnTheScreen();
});

test('a job that her other phone shows again comes back here too', async () => {
  const { server, socket } = await openWithOneJob();
  await swipeAway();
  Object.assign(server.replies, WHILE_SHOWN);
  socket.emit('me:update', {});
  await pass(500);
  expect(card()).toBeOnTheScreen();
});

test('past the limit on hidden jobs, the job stays and she is told why', async () => {
  await openApp({ [`PUT ${DISMISSAL}`]: refusal(409, 'too_many_hidden', '', { most: 100 }) });
  await swipeAway();
  expect(screen.getByText(/You can hide 100 jobs at a time/)).toBeOnTheScreen();
  expect(card()).toBeOnTheScreen();
});

test('swiping away a job that she has bid on asks first, and withdraws the bid before it hides the job', async () => {
  const job = { ...OPEN_JOB, myBid: { id: 'bid-1', rate: 210 } };
  const { server } = await openApp({
    'GET /jobs/matched': matched([job]),
    'GET /jobs/job-1': job,
    'DELETE /bids/bid-1': { ...job.myBid, status: 'withdrawn' },
    [`PUT ${DISMISSAL}`]: { ok: true },
  });
  await swipeAway();
  expect(writesTo(server)).toEqual([]);
  await press('button', 'Withdraw and hide');
  await pass(100);
  expect(writesTo(server).map(({ line }) => line)).toEqual(['DELETE /bids/bid-1', `PUT ${DISMISSAL}`]);
});

test('a search tip whose jobs have closed goes at a tap, and changes nothing', async () => {
  const { server } = await openApp(withTip({ kind: 'radius', radiusKm: 8 }));
  server.replies['GET /jobs/matched'] = matched([]);
  await press('button', 'Widen to 8 km');
  await pass(500);
  expect(screen.queryByText('2 more jobs within 8 km')).toBeNull();
  expect(screen.getByText(/Those jobs have just gone/)).toBeOnTheScreen();
  expect(writesTo(server)).toEqual([]);
});

test('a skill from a search tip is added at the rate that she chooses', async () => {
  const { server } = await openApp({
    ...withTip({ kind: 'skill', skillId: 'laundry' }),
    'PATCH /me/profile': ME,
  });
  await press('button', 'Add Laundry');
  await press('button', /Raise/);
  await press('button', 'Save');
  expect(writesTo(server).map(({ body }) => body)).toEqual([
    { addSkills: [{ skillId: 'laundry', hourlyRate: 150 }] },
  ]);
});
