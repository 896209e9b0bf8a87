import { pointAt } from '../../../rules/geo.js';
import { openApp, pass, press, setAppState } from '../fakes/openApp.js';
import { ME } from '../fakes/records.js';
import { at, holding, HOME, sees, sent, standAt, wonJob } from './wonJobs.js';

/** Makes the phone keep its reminders as a real one does. Gives a function that lists their titles. */
function keepReminders({ notifications }) {
  const kept = new Map(notifications.schedule.mock.calls.map(([{ id, title }]) => [id, title]));
  notifications.schedule.mockImplementation(async ({ id, title }) => kept.set(id, title));
  notifications.cancel.mockImplementation(async (id) => kept.delete(id));
  notifications.scheduledIds.mockImplementation(async () => [...kept.keys()]);
  return () => [...kept.values()].map((title) => title.replace(/\s/g, ' '));
}

async function reopenAt(phone, place) {
  setAppState('background');
  await standAt(phone, place);
  setAppState('active');
  for (let beat = 0; beat < 3; beat++) await pass(200);
}

test('"leave by" and its reminder follow where she is and how she travels', async () => {
  const [job, me] = [wonJob('awarded'), { ...ME }];
  const phone = await openApp({
    ...holding(job),
    'GET /me': () => ({ ...me }),
    'PUT /me/preferences': ({ body }) => ({ ...Object.assign(me, body) }),
  });
  const reminders = keepReminders(phone.device);
  await press('tab', /My Jobs/);
  await reopenAt(phone, pointAt(job, 0.13));
  sees(/^Leave by 1:50/);
  expect(reminders()).toEqual(['Leave by 1:50 pm', 'At home? Leave by 12:55 pm']);

  await reopenAt(phone, HOME);
  expect(reminders()).toEqual(['Leave by 12:55 pm']);
  await press('button', /Leave by 12:55/);
  await press('button', 'Way of travel: On foot');
  await press('radio', /Scooter/);
  await pass(500);
  sees(/^Leave by 1:40/);
  expect(reminders()).toEqual(['Leave by 1:40 pm']);
  expect(sent(phone, 'POST /jobs/won-1/route')).toHaveLength(4);
});

test('a trip counts from the job before', async () => {
  const first = wonJob('awarded', { startAt: at('11:45') });
  const second = wonJob('awarded', { id: 'won-2', ...pointAt(first, 0.25) });
  await openApp(holding(first, second));
  await press('tab', /My Jobs/);
  await press('button', /Leave by 1:50/);
  sees(/250\sm · from House cleaning/);
});

test('each turn is spoken as it comes and as she reaches it, until she mutes them', async () => {
  const corner = pointAt(HOME, 0.3, 0);
  const job = wonJob('en_route', pointAt(corner, 0.5, 90));
  const steps = [
    { turn: 'right', instruction: 'Turn right', pointIndex: 1 },
    { turn: 'arrive', instruction: 'You have arrived', pointIndex: 2 },
  ];
  const route = { points: [HOME, corner, job], steps, meters: 800, seconds: 600, estimated: false };
  const phone = await openApp({ ...holding(job), 'POST /jobs/won-1/route': route });
  const spoken = () => phone.device.speech.speak.mock.calls.map(([text]) => text);
  for (const km of [0, 0.1, 0.28, 0.25, 0.29]) await standAt(phone, pointAt(HOME, km, 0));
  await standAt(phone, pointAt(corner, 0.1, 90));
  expect(spoken()).toEqual(['In 300 metres. Turn right', 'Turn right', 'In 400 metres. The job is there']);

  await press('button', 'Mute directions');
  await standAt(phone, job);
  expect(spoken()).toHaveLength(3);
  expect(phone.device.speech.stop).toHaveBeenCalled();
});
