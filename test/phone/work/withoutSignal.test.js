import { act, cleanup, fireEvent, screen } from '@testing-library/react-native';
import { MINUTE_MS } from '../../../rules/indianTime.js';
import { NO_REPLY } from '../fakes/fakeServer.js';
import { openApp, pass, press, readStorage } from '../fakes/openApp.js';
import { at, holding, sees, seesNo, sent, wonJob } from './wonJobs.js';

const FINISH = 'POST /jobs/won-1/finish';
const running = (fields) => wonJob('in_progress', { actualStart: at('07:02'), ...fields });

async function tapFinish() {
  await press('button', 'Finish');
  await press('button', 'Yes, finish');
  await pass(500);
}

test('a Finish without signal keeps its time through a restart, and only a tap sends it', async () => {
  const job = running();
  const replies = {
    ...holding(job),
    [FINISH]: ({ body }) => ({ ...Object.assign(job, { actualEnd: body.at }) }),
  };
  const first = await openApp(replies);
  await first.loseSignal();
  await tapFinish();
  sees('Finish not sent');
  expect(first.runtime.tracker.get().jobId).toBeNull();
  const stored = await readStorage();
  cleanup();
  jest.clearAllTimers();

  const phone = await openApp(replies, { stored });
  phone.server.skipMs = 82 * MINUTE_MS;
  await press('button', 'Back');
  await press('button', /Finish not sent/);
  expect(sent(phone, FINISH)).toEqual([]);
  await press('button', 'Send Finish');
  expect(sent(phone, FINISH)[0].body.at).toMatch(/^2027-01-07T03:30:0/);
  sees('Waiting for Mr. Sharma to confirm');
  sees('₹400');
  expect(phone.runtime.unansweredWrites.all()).toEqual([]);
  expect(phone.device.location.startTracking).not.toHaveBeenCalled();
});

test('she can drop an unsent Finish and work on', async () => {
  const phone = await openApp(holding(running()));
  await phone.loseSignal();
  await tapFinish();
  await press('button', 'I am still working');
  sees('Time worked');
  expect(phone.runtime.unansweredWrites.all()).toEqual([]);
  expect(phone.runtime.tracker.get().jobId).toBe('won-1');
});

test('after an unsent report nothing offers to share or finish, and dropping it shares nothing', async () => {
  const { runtime } = await openApp(holding(running()));
  act(() => void runtime.unansweredWrites.add('report', { jobId: 'won-1' }));
  act(() => void runtime.tracker.resumeFor('won-1'));
  await pass(100);
  expect(runtime.tracker.get().jobId).toBeNull();
  sees('Your safety comes first');
  seesNo(/^Finish$|Share my location/);

  act(() => runtime.unansweredWrites.forget(runtime.unansweredWrites.all()[0].id));
  await pass(100);
  expect(runtime.tracker.get().jobId).toBeNull();
  await press('button', /Share my location/);
  expect(runtime.tracker.get().jobId).toBe('won-1');
});

function typeStartCode() {
  fireEvent.changeText(screen.getByLabelText('Start code'), '1234');
  return pass(100);
}

async function inSheet(opener, ...controls) {
  await press('button', opener);
  for (const [role, name] of controls) await press(role, name);
}

test.each([
  [
    'arrived',
    wonJob('en_route'),
    { status: 'arrived' },
    () => press('button', 'Arrived'),
    'Enter the start code',
  ],
  ['start', wonJob('arrived'), running(), typeStartCode, 'Time worked'],
  [
    'overtime',
    running({ actualStart: at('08:55') }),
    { overtimeAsked: 1 },
    () => inSheet(/Ask for more time/, ['button', 'Send request']),
    /We have asked Mr. Sharma/,
  ],
  [
    'finish',
    running({ overtimeAsked: 1 }),
    { actualEnd: at('09:00') },
    tapFinish,
    /We have asked Mr. Sharma/,
  ],
  [
    'cancel',
    wonJob('arrived'),
    { status: 'cancelled', cancelledBy: 'worker', endedAt: at('09:00') },
    () => inSheet('Cancel this job', ['radio', /not well/], ['button', 'Cancel job']),
    'You cancelled this job',
  ],
])(
  'a lost reply to "%s" is looked into, and not called a failure',
  async (step, job, change, take, shown) => {
    const line = `POST /jobs/won-1/${step}`;
    const phone = await openApp({ ...holding(job), [line]: () => Object.assign(job, change) && NO_REPLY });
    await take();
    await pass(100);
    expect(screen.queryAllByRole('button', { name: /Retry/ })).toHaveLength(0);
    await pass(2000);
    sees(shown);
    seesNo('Finish not sent');
    expect(sent(phone, line)).toHaveLength(1);
  },
);

test('a lost reply to setting out still starts the sharing', async () => {
  const job = wonJob('awarded', { startAt: at('11:00'), details: ['pet_at_home'] });
  const setOut = () => Object.assign(job, { status: 'en_route' }) && NO_REPLY;
  const { runtime } = await openApp({ ...holding(job), 'POST /jobs/won-1/en_route': setOut });
  await press('tab', /My Jobs/);
  await press('button', /Leave by/);
  sees('Pet at home');
  await press('button', "I'm on my way");
  await pass(2000);
  expect(runtime.tracker.get().jobId).toBe('won-1');
});
