import { openApp, press } from '../fakes/openApp.js';
import { at, holding, sees, seesNo, wonJob } from './wonJobs.js';

const workingSince = (clock) =>
  wonJob('in_progress', { hours: 2, startAt: at(clock), actualStart: at(clock) });
const nextAt = (clock) => wonJob('awarded', { id: 'won-2', startAt: at(clock) });

test('at work, and when she asks for more time, she is told when to leave for her next job', async () => {
  await openApp(holding(workingSince('08:00'), nextAt('10:30')));
  sees(/^Next job, 10:30/);
  sees(/^Leave by 10:/);
  await press('button', /Ask for more time/);
  sees('How much more time?');
  sees(/^Next job, 10:30/);
});

test('work that runs into her next trip says that it is time to leave', async () => {
  await openApp(holding(workingSince('06:30'), nextAt('09:00')));
  sees('Time to leave now');
});

test('a job hours away is not mentioned at work', async () => {
  await openApp(holding(workingSince('08:00'), nextAt('17:00')));
  sees('Time worked');
  seesNo(/^Next job/);
});
