import { act, fireEvent, screen } from '@testing-library/react-native';
import { FlashList } from '@shopify/flash-list';
import { HOUR_MS, MINUTE_MS } from '../../../rules/indianTime.js';
import { NO_REPLY, refusal } from '../fakes/fakeServer.js';
import { openApp, pass, press, readStorage } from '../fakes/openApp.js';
import { matched, ME, OPEN_JOB, page } from '../fakes/records.js';

const TWO_SKILLS = {
  ...ME,
  skills: [...ME.skills, { skillId: 'cooking', hourlyRate: 200, badgeLevel: 'none' }],
};
const OFF_DUTY = { ...ME, online: false };
const WAITING = matched([], {
  online: false,
  total: 2,
  counts: [{ skillId: 'cleaning', day: 'today', jobs: 2 }],
});

const jobIn = (approxArea, more) => ({ ...OPEN_JOB, id: approxArea, approxArea, ...more });
const cardsIn = (area) => screen.queryAllByRole('button', { name: new RegExp(`, ${area}, `) });
const sees = (...texts) => texts.forEach((text) => expect(screen.getAllByText(text)[0]).toBeOnTheScreen());

async function announce({ server, socket }, event, replies) {
  Object.assign(server.replies, replies);
  act(() => void socket.emit(event, {}));
  await pass(500);
  await pass(100);
}

const scrollDown = () =>
  act(() =>
    screen.UNSAFE_getByType(FlashList.type).props.onScroll({ nativeEvent: { contentOffset: { y: 300 } } }),
  );

test('off duty, Home counts the jobs that wait and lists none, also after a restart without signal', async () => {
  const { server } = await openApp({ 'PUT /me/online': OFF_DUTY });
  Object.assign(server.replies, { 'GET /me': OFF_DUTY, 'GET /jobs/matched': WAITING });
  await press('switch', 'Online');
  expect(cardsIn('5th Block')).toEqual([]);
  await pass(5000);

  const stored = await readStorage();
  screen.unmount();
  await openApp({}, { stored, isReachable: false });
  sees('2 jobs near you', 'Go online to see jobs and get alerts.');
  expect(cardsIn('5th Block')).toEqual([]);
});

test('an invitation shows off duty', async () => {
  const invitation = jobIn('Far', {
    pick: 'invited',
    invited: true,
    winsAtOnce: true,
    customerName: 'Mrs. Rao',
  });
  await openApp({
    'GET /me': OFF_DUTY,
    'GET /jobs/matched': WAITING,
    'GET /jobs/picks': page('jobs', [invitation]),
  });
  sees('Asked for you', 'Mrs. Rao asked for you');
});

test.each([
  [{ kycStatus: 'pending' }, WAITING, ['2 jobs near you', 'You can take them once your KYC is verified.']],
  [{ kycStatus: 'pending' }, matched([], { online: false }), ['Your jobs will show here']],
  [
    { suspendedAt: ME.createdAt, suspensionReason: 'A complaint' },
    WAITING,
    ['No jobs while you are suspended'],
  ],
])('with %j, Home says what waits for her and promises no alert', async (state, list, texts) => {
  await openApp({ 'GET /me': { ...OFF_DUTY, ...state }, 'GET /jobs/matched': list });
  sees(...texts);
  expect(screen.queryByText(/No jobs nearby|alert/)).toBeNull();
});

test('in a scrolled list, only a job that has closed reads "No longer open"', async () => {
  const [won, taken, stillOpen, listed] = ['Won', 'Taken', 'Open', 'Listed'].map((area) => jobIn(area));
  const app = await openApp({ 'GET /jobs/matched': matched([won, taken, stillOpen, listed]) });
  scrollDown();
  await announce(app, 'job:gone', {
    'GET /jobs/matched': matched([listed]),
    'GET /jobs/Won': { ...won, status: 'awarded', awardedWorkerId: ME.id, rate: 230 },
    'GET /jobs/Taken': refusal(409, 'job_taken'),
    'GET /jobs/Open': stillOpen,
  });
  expect(cardsIn('Won')[0]).toHaveTextContent(/₹460.*Yours$/);
  expect(cardsIn('Taken')[0]).toHaveTextContent(/No longer open/);
  expect(screen.getAllByText('No longer open')).toHaveLength(1);
});

test('a scrolled list starts afresh when her area changes, though the new jobs come late', async () => {
  const app = await openApp();
  scrollDown();
  await announce(app, 'me:update', {
    'GET /me': { ...ME, currentLat: 13.1, locationSource: 'pin' },
    'GET /jobs/matched': () =>
      new Promise((resolve) => setTimeout(resolve, 2000, matched([jobIn('Hebbal')]))),
  });
  await pass(2000);
  expect([cardsIn('5th Block').length, cardsIn('Hebbal').length]).toEqual([0, 1]);
});

test('the day chips roll over at midnight, even without signal', async () => {
  const friday = jobIn('Friday', { startAt: '2027-01-08T10:00:00+05:30' });
  const app = await openApp({ 'GET /jobs/matched': matched([friday]) });
  await press('button', 'Any day');
  await press('radio', 'Tomorrow 1');
  app.server.skipMs = 15 * HOUR_MS - MINUTE_MS / 2;
  await announce(app, 'job:new', {});
  expect(cardsIn('Friday')).toHaveLength(1);

  await app.loseSignal();
  await pass(MINUTE_MS);
  sees('Today 1', 'Tomorrow 0', 'No jobs of this kind now');
});

test('a filter with no jobs says so on the map, and goes when she gives up its skill', async () => {
  const app = await openApp({ 'GET /me': TWO_SKILLS });
  await press('radio', 'Cooking 0');
  await press('button', 'Show map');
  sees('No jobs of this kind now');
  await announce(app, 'me:update', { 'GET /me': ME });
  expect(screen.getByRole('radio', { name: 'All 1' })).toBeChecked();
  expect(cardsIn('5th Block')).toHaveLength(1);
});

test('the map says when it stops short of all the jobs, and that notifications are off', async () => {
  const thirtyMore = ({ params: { cursor = 0 } }) =>
    matched(
      Array.from({ length: 30 }, (_, index) => jobIn(`${cursor} ${index}`)),
      { total: 500, nextCursor: String(Number(cursor) + 1) },
    );
  const { device } = await openApp({ 'GET /jobs/matched': thirtyMore });
  device.notifications.permission.mockResolvedValue('denied');
  await press('button', 'Show map');
  for (let turn = 0; turn < 3; turn++) await pass(100);
  sees('Only the 90 nearest jobs', '1 of 90 here', 'Turn on');
});

test('Home says that notifications are off even before KYC, since its result comes as one', async () => {
  const { device } = await openApp({
    'GET /me': { ...OFF_DUTY, kycStatus: 'pending' },
    'GET /jobs/matched': WAITING,
  });
  expect(screen.queryByText('Turn on')).toBeNull();
  device.notifications.permission.mockResolvedValue('denied');
  act(() => device.systemSettings.onChange.mock.lastCall[0]());
  await pass(500);
  await pass(100);
  sees('Turn on');
});

test('"My location" follows her as she walks with the app open', async () => {
  const byGps = { ...ME, locationSource: 'gps' };
  const { device, server } = await openApp({ 'GET /me': byGps, 'PUT /me/location': byGps });
  const farther = { lat: 12.99, lng: 77.6 };
  device.location.currentFix.mockResolvedValue(farther);
  await pass(2 * MINUTE_MS);
  expect(server.requests.findLast(({ line }) => line === 'PUT /me/location').body).toMatchObject(farther);
});

test('she sets a daily goal, and a lost reply does not lose it', async () => {
  const { server } = await openApp({
    'PUT /me/preferences'({ body }) {
      server.replies['GET /me'] = { ...ME, ...body };
      return NO_REPLY;
    },
  });
  fireEvent.press(screen.getByText('+Goal'), { nativeEvent: {} });
  await press('radio', '₹1,400');
  await press('button', /Lower/);
  await press('button', 'Save');
  await pass(5000);
  await pass(100);
  sees('65%', 'today, of ₹1,300');
});

test.each([
  [{ bidCount: 0, reasons: [] }, 'No bids yet'],
  [{ winsAtOnce: true, bidCount: 0 }, 'Yours at once'],
  [{ winsAtOnce: true, warnings: [{ code: 'tight_travel', minutes: 53 }] }, 'Little time to travel'],
  [{ reasons: [{ code: 'badge_unlocks', level: 'silver', count: 4 }] }, 'Silver wins it at once'],
  [
    { reasons: [{ code: 'badge_near', level: 'bronze', count: 1, obstacle: 'first_rating' }] },
    'One good rating gives Bronze',
  ],
  [{ cancelPay: true }, /Pays 1 h if they cancel late/],
])('the card of a job with %j says %s', async (facts, words) => {
  await openApp({ 'GET /jobs/matched': matched([jobIn('Here', facts)]) });
  sees(words);
});
