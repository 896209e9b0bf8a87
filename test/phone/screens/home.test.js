import { act, fireEvent, screen } from '@testing-library/react-native';
import { AppState } from 'react-native';
import { refusal } from '../fakes/fakeServer.js';
import { openApp, pass, press } from '../fakes/openApp.js';
import { matched, ME, OPEN_JOB, page } from '../fakes/records.js';

const NEW_JOB = { id: 'alert-1', type: 'job_new', targetId: OPEN_JOB.id, params: { ...OPEN_JOB, rate: 200 } };

test("Home greets her and shows today's earnings, and each job's time, total and strongest reason", async () => {
  await openApp();
  const card = ['₹20 above your rate', 'Today, 2:00 – 4:00 pm', '₹400', '₹200/hr · 2 h'];
  for (const words of ['Namaste, Sunita', '₹850', 'House cleaning 1', ...card]) {
    expect(screen.getByText(words)).toBeOnTheScreen();
  }
});

test('picks are left out until the list has three jobs', async () => {
  const listOf = (count) =>
    matched(Array.from({ length: count }, (_, index) => ({ ...OPEN_JOB, id: `job-${index + 1}` })));
  const { server, socket } = await openApp({
    'GET /jobs/matched': listOf(2),
    'GET /jobs/picks': page('jobs', [{ ...OPEN_JOB, pick: 'best_match' }]),
  });
  expect(screen.queryByText('Suggested for you')).toBeNull();
  server.replies['GET /jobs/matched'] = listOf(3);
  socket.emit('job:new', {});
  await pass(500);
  expect(screen.getByRole('button', { name: /^Best match, .*4\.8/ })).toBeOnTheScreen();
});

test('a job:new event brings the job into the list', async () => {
  const { server, socket } = await openApp({ 'GET /jobs/matched': matched([]) });
  expect(screen.getByText('No jobs nearby right now')).toBeOnTheScreen();
  server.replies['GET /jobs/matched'] = matched([OPEN_JOB]);
  socket.emit('job:new', { jobId: OPEN_JOB.id });
  await pass(500);
  expect(screen.getAllByRole('button', { name: /1\.2\skm, 5th Block/ })).toHaveLength(1);
});

test('a pushed notification drops in and opens the job, where an unknown refusal shows its message', async () => {
  const { pushChannel, server } = await openApp({
    'POST /bids': refusal(409, 'from_a_later_server', 'Not on a holiday.'),
  });
  act(() => pushChannel.push(NEW_JOB));
  await pass(600);
  await press('button', /New job: House cleaning/);
  await press('button', 'Accept at ₹200/hr');
  expect(server.requests.find(({ line }) => line === 'POST /bids').body).toMatchObject({
    jobId: OPEN_JOB.id,
    rate: 200,
  });
  expect(screen.getByText('Not on a holiday.')).toBeOnTheScreen();
});

test("with the app behind, a notification goes to the phone's shade, unless its kind is off", async () => {
  const { pushChannel, device } = await openApp({ 'GET /me': { ...ME, mutedKinds: ['bids'] } });
  AppState.currentState = 'background';
  act(() => pushChannel.push({ ...NEW_JOB, id: 'alert-2', type: 'bid_expired' }));
  act(() => pushChannel.push(NEW_JOB));
  await pass(600);
  expect(device.notifications.show.mock.calls).toMatchObject([
    [{ title: 'New job: House cleaning', data: { targetId: OPEN_JOB.id } }],
  ]);
});

test.each([
  ['granted', 1],
  ['denied', 0],
])('with notifications %s, an award in the pocket is acknowledged %i times', async (permission, times) => {
  const { pushChannel, device, server } = await openApp({ 'POST /notifications/received': { ok: true } });
  device.notifications.permission.mockResolvedValue(permission);
  AppState.currentState = 'background';
  act(() => pushChannel.push({ ...NEW_JOB, type: 'job_awarded' }));
  await pass(100);
  expect(server.requests.filter(({ line }) => line === 'POST /notifications/received')).toHaveLength(times);
});

test('on data slower than the jobs come, the list still keeps up', async () => {
  const { server, socket } = await openApp();
  let jobs = [OPEN_JOB];
  server.replies['GET /jobs/matched'] = () =>
    new Promise((resolve) => setTimeout(resolve, 3000, matched(jobs)));
  for (let posted = 2; posted <= 6; posted++) {
    jobs = [...jobs, { ...OPEN_JOB, id: `job-${posted}` }];
    socket.emit('job:new', {});
    await pass(2000);
  }
  expect(screen.getByText(/^All [3-6]$/)).toBeOnTheScreen();
  await pass(7000);
  expect(screen.getByText('All 6')).toBeOnTheScreen();
});

test('a failed list is an error with Retry, never an empty list', async () => {
  const { server } = await openApp({ 'GET /jobs/matched': refusal(500, 'server_error') });
  expect(screen.queryByText('No jobs nearby right now')).toBeNull();
  server.replies['GET /jobs/matched'] = matched([OPEN_JOB]);
  await press('button', 'Retry');
  expect(screen.getByText('Nearest first')).toBeOnTheScreen();
});

test('an unreachable server is "offline": the list stays, and a tap sends nothing, then or later', async () => {
  const { server, socket } = await openApp();
  server.isReachable = false;
  act(() => void socket.emit('disconnect'));
  await pass(100);
  await press('switch', 'Online');
  expect(screen.getByText(/Try again when the signal is back/)).toBeOnTheScreen();
  expect(screen.getByText('₹20 above your rate')).toBeOnTheScreen();

  server.isReachable = true;
  await pass(5000);
  expect(screen.queryByText(/offline · updated/)).toBeNull();
  expect(server.requests.map(({ line }) => line)).not.toContain('PUT /me/online');
});

test('the second half of a double tap is dropped, though the first has already been answered', async () => {
  const { server } = await openApp({ 'PUT /me/online': ({ body }) => ({ ...ME, ...body }) });
  for (const waitMs of [250, 1000, 250]) {
    fireEvent.press(screen.getByRole('switch', { name: 'Online' }), {
      nativeEvent: { pageX: 280, pageY: 100 },
    });
    await pass(waitMs);
  }
  const switched = server.requests.filter(({ line }) => line === 'PUT /me/online');
  expect(switched.map(({ body }) => body.online)).toEqual([false, true]);
});
