import { act, screen } from '@testing-library/react-native';
import { i18n } from '../../../src/locales/i18n.js';
import { openApp, pass, press } from '../fakes/openApp.js';
import { matched, ME, OPEN_JOB, page } from '../fakes/records.js';
import { at, holding, sees, seesNo, sent, wonJob } from '../work/wonJobs.js';

const TOMORROW = '2027-01-08T14:00:00+05:30';

const areasOnCards = () =>
  screen
    .queryAllByRole('button', { name: /Lane \d+/ })
    .map(({ props }) => Number(/Lane (\d+)/.exec(props.accessibilityLabel)[1]))
    .sort((one, other) => one - other);

test('a tab of My Jobs that was prepared out of sight shows what has changed since', async () => {
  const job = wonJob('awarded');
  const { socket } = await openApp(holding(job));
  await press('tab', 'My Jobs');
  await pass(5000);
  sees(/Mr. Sharma/);

  Object.assign(job, { status: 'cancelled', cancelledBy: 'customer', endedAt: at('09:00') });
  act(() => void socket.emit('job:update', { jobId: job.id, status: job.status }));
  await pass(5000);
  seesNo(/Mr. Sharma/);
  await press('tab', 'History');
  sees(/Mr. Sharma/);
  await press('tab', 'Upcoming');
  seesNo(/Mr. Sharma/);
});

test('a tab of My Jobs that was prepared in one language is shown in the next', async () => {
  const job = wonJob('cancelled', { cancelledBy: 'customer', endedAt: at('08:00') });
  const { runtime, server } = await openApp(holding(job));
  await pass(5000);
  await press('tab', 'My Jobs');
  await pass(1000);

  server.isReachable = false;
  act(() => void runtime.language.choose('hi'));
  await pass(1000);
  await press('tab', i18n.t('myJobs.history.tab'));
  sees(i18n.t('skills.cleaning'));
  seesNo('House cleaning');
  act(() => void runtime.language.choose('en'));
});

test("each day's picks are fetched when the day chips open, so that a chip shows them without signal", async () => {
  const jobs = [1, 2, 3, 4].map((number) => ({ ...OPEN_JOB, id: `job-${number}`, startAt: TOMORROW }));
  const app = await openApp({
    'GET /jobs/matched': matched(jobs),
    'GET /jobs/picks': ({ params }) =>
      page('jobs', params.day === 'tomorrow' ? [{ ...jobs[0], pick: 'best_match' }] : []),
  });
  expect(sent(app, 'GET /jobs/picks').filter(({ params }) => params.day)).toEqual([]);
  await press('button', 'Any day');
  await app.loseSignal();
  await press('radio', 'Tomorrow 4');
  sees('Best match');
});

test('after a chip, no row of the list before it stays, in sight or out of it', async () => {
  const skillIds = ['cleaning', 'cooking'];
  const jobs = Array.from({ length: 30 }, (_, number) => ({
    ...OPEN_JOB,
    id: `job-${number}`,
    approxArea: `Lane ${number}`,
    skillId: skillIds[number % 2],
  }));
  await openApp({
    'GET /me': { ...ME, skills: skillIds.map((skillId) => ({ ...ME.skills[0], skillId })) },
    'GET /jobs/matched': matched(jobs),
  });
  const drawn = areasOnCards();
  await press('radio', 'Cooking 15');
  expect(areasOnCards()).toEqual(drawn.map((number) => 2 * number + 1));
  await press('radio', 'All 30');
  expect(areasOnCards()).toEqual(drawn);
});
