import { screen } from '@testing-library/react-native';
import { openApp, pass, press } from '../fakes/openApp.js';
import { ME } from '../fakes/records.js';
import { at, holding, sees, seesNo, wonJob } from './wonJobs.js';

async function openHistory(...jobs) {
  await openApp(holding(...jobs));
  await press('tab', /My Jobs/);
  await press('tab', 'History');
}

test('a cancel at the door says so, names its pay and its ticket, and leads to her next job', async () => {
  const cancelled = wonJob('cancelled', {
    cancelledBy: 'customer',
    arrivedAt: at('08:40'),
    endedAt: at('08:50'),
    totalAmount: 200_00,
    openTicketId: 'ticket-1',
  });
  await openHistory(cancelled, wonJob('awarded', { id: 'won-2', startAt: at('17:00') }));
  await press('button', /₹200 total.*Cancelled at the door/);
  for (const text of [
    'Mr. Sharma cancelled',
    'Pay for your time',
    'See your ticket',
    'Rate Mr. Sharma',
    'Fill the gap',
  ])
    sees(text);
  seesNo(/travel|need not go/);
  expect(screen.getByRole('button', { name: 'Safety' })).toBeTruthy();
  await press('button', /^Next job, 5:00/);
  sees("I'm on my way");
});

test('History puts work that ended at 11:58 pm under that day, with its corrections', async () => {
  const [actualStart, actualEnd] = ['21:58', '23:58'].map((clock) => `2027-01-06T${clock}:00+05:30`);
  await openHistory(
    wonJob('completed', {
      actualStart,
      actualEnd,
      endedAt: at('00:05'),
      amount: 400_00,
      totalAmount: 650_00,
    }),
  );
  expect(screen.getByRole('heading', { name: 'Yesterday' })).toBeTruthy();
  sees('₹650');
});

test('the cancel sheet is free for an unverified customer, and makes her wait for "Nobody is here"', async () => {
  await openApp(
    holding(wonJob('arrived', { startAt: at('08:00'), arrivedAt: at('08:55'), customerVerified: false })),
  );
  await press('button', /Cancel at no cost/);
  sees('Cancelling now costs you nothing.');
  await press('radio', /Nobody is here/);
  sees(/leave at no cost in 15\smin/);
  expect(screen.getByRole('button', { name: 'Cancel job' })).toBeDisabled();
});

test("a newcomer's empty My Jobs is a checklist, whose steps she can take from it", async () => {
  const me = { ...ME, online: false };
  await openApp({
    'GET /me': () => ({ ...me }),
    'PUT /me/online': ({ body }) => ({ ...Object.assign(me, body) }),
  });
  await press('tab', /My Jobs/);
  sees('3 steps to go.');
  await press('button', /Go online/);
  sees('2 steps to go.');
});

test('her open request for more time is still on show after Finish', async () => {
  const worked = { actualStart: at('04:00'), actualEnd: at('08:50'), overtimeAsked: 1 };
  await openApp(holding(wonJob('in_progress', worked)));
  await press('tab', /My Jobs/);
  await press('tab', 'Active');
  await press('button', /House cleaning.* total/);
  await pass(100);
  sees(/We have asked Mr. Sharma for more time/);
});
