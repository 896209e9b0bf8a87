import { act, screen } from '@testing-library/react-native';
import { badgesQuery } from '../../../src/hooks/useBadges.js';
import released from '../../released/version1/phone.json';
import { NO_REPLY } from '../fakes/fakeServer.js';
import { openApp, pass, press, readStorage } from '../fakes/openApp.js';
import { ME, page } from '../fakes/records.js';

const BRONZE = {
  skillId: 'cleaning',
  level: 'bronze',
  completedJobs: 10,
  average: 4.6,
  standing: 'safe',
  earnedAt: { bronze: '2026-12-01T06:00:00.000Z' },
  gap: { level: 'silver', obstacle: 'jobs', count: 15 },
  praise: {},
  customers: 7,
  repeatCustomers: 2,
};
const BENEFITS = {
  nearbyJobs: 4,
  now: { level: 'bronze', instantJobs: 2, worth: { rate: 220, jobs: 9 } },
  next: { level: 'silver', instantJobs: 2, worth: { rate: 210, jobs: 5 } },
};

const repliesWith = (badge, me) => ({
  'GET /me': { ...ME, ...me },
  'GET /me/badges': page('badges', [{ ...BRONZE, ...badge }]),
  'GET /me/badges/cleaning/benefits': BENEFITS,
});

async function openBadge(badge, me, replies) {
  const app = await openApp({ ...repliesWith(badge, me), ...replies });
  await press('tab', 'Profile');
  await press('button', /Bronze/);
  await pass(100);
  return app;
}

test('a raise whose reply is lost is found out, and a next level that wins less is given no figure', async () => {
  const { server } = await openBadge();
  server.replies['PATCH /me/profile'] = () => {
    server.replies['GET /me'] = { ...ME, skills: [{ ...ME.skills[0], hourlyRate: 220 }] };
    return NO_REPLY;
  };
  await press('button', 'Raise it');
  await pass(15_000);
  expect(screen.getByText(/Your rate is ₹220/)).toBeTruthy();
  expect(screen.queryByText(/Retry|Raise it|₹210/)).toBeNull();
});

test('no job is called hers while she cannot bid', async () => {
  await openBadge({}, { kycStatus: 'none', online: false });
  expect(screen.getByText(/Bronze wins ₹220/)).toBeTruthy();
  expect(screen.queryByText(/2 jobs are yours/)).toBeNull();
});

test('a milestone is celebrated once, even if the server never hears of it', async () => {
  const { socket } = await openApp(repliesWith({ uncelebratedMilestone: 10 }));
  expect(screen.getByText('Your 10th job!')).toBeTruthy();
  await press('button', 'Done');
  act(() => void socket.emit('badge:update', { skillId: 'cleaning' }));
  await pass(3000);
  expect(screen.queryByLabelText('Your 10th job!')).toBeNull();
  expect((await readStorage())['worker/celebratedBadges']).toBe('["cleaning 10"]');
});

test('the server is told of a celebration again once a lost signal is back', async () => {
  const told = jest.fn(() => ({ ok: true })).mockReturnValueOnce(NO_REPLY);
  await openApp({
    ...repliesWith({ uncelebratedMilestone: 10 }),
    'POST /me/badges/cleaning/celebrated': told,
  });
  await pass(3000);
  await pass(3000);
  expect(told).toHaveBeenCalledTimes(2);
});

test.each([
  ['08:00', false],
  ['02:00', true],
])('at 9:00, after a report at %s, a celebration opens: %s', async (clock, opens) => {
  const report = {
    id: 'ticket-1',
    category: 'safety',
    createdAt: `2027-01-07T${clock}:00+05:30`,
    messages: [],
  };
  const badge = { ...BRONZE };
  const { socket } = await openApp({
    'GET /me/badges': () => page('badges', [{ ...badge }]),
    'GET /tickets': page('tickets', [report]),
  });
  await pass(5000);
  badge.uncelebratedMilestone = 10;
  act(() => void socket.emit('badge:update', { skillId: 'cleaning' }));
  await pass(3000);
  await pass(500);
  expect(Boolean(screen.queryByLabelText('Your 10th job!'))).toBe(opens);
});

test('on a new phone, a celebration waits to learn whether she has just reported a customer', async () => {
  const report = { id: 'ticket-1', category: 'safety', createdAt: '2027-01-07T08:00:00+05:30', messages: [] };
  await openApp({ ...repliesWith({ uncelebratedMilestone: 10 }), 'GET /tickets': page('tickets', [report]) });
  await pass(5000);
  expect(screen.queryByLabelText('Your 10th job!')).toBeNull();
});

test('a badge quotes no customer whom she has blocked', async () => {
  const reviewBy = (customerName, customerBlocked) => ({
    id: customerName,
    customerName,
    customerBlocked,
    stars: 5,
    text: '',
    counted: true,
    createdAt: '2027-01-06T08:00:00+05:30',
  });
  const reviews = [reviewBy('Vikram P.', true), reviewBy('Anita R.', false)];
  await openBadge({}, {}, { 'GET /me/reviews': page('reviews', reviews, { spread: [0, 0, 0, 0, 2] }) });
  expect(screen.getByText(/Anita R./)).toBeTruthy();
  expect(screen.queryByText(/Vikram P./)).toBeNull();
});

test('a badge that the first release saved opens without signal', async () => {
  const { runtime } = await openApp({}, { stored: released.storage, isReachable: false });
  const badge = runtime.serverData.read(badgesQuery).find(({ level }) => level === 'bronze');
  await press('button', 'Back');
  await press('tab', 'Profile');
  await press('button', new RegExp(`${25 - badge.completedJobs} more jobs to Silver`));
  expect(screen.getByText('What Bronze gives you')).toBeTruthy();
  expect(screen.queryByText(/0 customers/)).toBeNull();
});
