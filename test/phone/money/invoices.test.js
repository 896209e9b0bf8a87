import { screen } from '@testing-library/react-native';
import { DAY_MS } from '../../../rules/indianTime.js';
import { setUpPhones } from '../app/harness/index.js';

const harness = setUpPhones();

test('with Earnings never opened, all of it is there without signal, and an invoice bears the date of its data', async () => {
  const { world } = harness;
  const worker = await world.worker();
  const phone = await harness.startPhone({ worker });
  await phone.settle();
  const job = await world.pastJob(worker);
  await world.asWorker(worker, 'post', '/payouts');
  await world.asWorker({ token: 'dev-office-key' }, 'post', `/office/jobs/${job.id}/correct`, {
    hours: 3.25,
    reason: 'Confirmed too early',
  });
  await phone.until(async () => {
    jest.advanceTimersByTime(500);
    const stored = await phone.stored();
    for (const saved of ['"kind":"correction"', '"amount":65000', '"remaining":0'])
      expect(stored).toContain(saved);
  });

  phone.network.cut();
  await phone.kill();
  jest.setSystemTime(Date.now() + 2 * DAY_MS);
  await phone.start();
  await phone.tap('Earnings');
  await phone.sees('₹250 pending', '₹650', /^This week · 3¼\sh$/, /updated 2\sdays ago/);
  await phone.tap('Earlier');
  await phone.sees('These days need signal');
  await phone.tap('More recent');
  await phone.sees('₹650');
  await phone.tap('Payout history');
  await phone.sees('Payout reference');

  await phone.go('navigate', 'Invoice', { jobId: job.id });
  await phone.sees('You earned', 'Paid to UPI su•••@okbank');
  await phone.tap(/Correction · 1¼\sh more/);
  await phone.sees('Bill corrected', 'True hours');
  expect(screen.queryByText('Time worked')).toBeNull();
  await phone.tap('Share as PDF');
  const { html } = await phone.until(() => phone.device.documents.sharePdf.mock.lastCall[0]);
  expect(html).toMatch(/Correction invoice.*₹250.*Status on 7 Jan 2027/s);
});

test('an invoice opens from the saved list and renews itself in one call, and a newer payment is waited for', async () => {
  const { world } = harness;
  const worker = await world.worker();
  const job = await world.pastJob(worker);
  const phone = await harness.startPhone({ worker });
  await phone.tap('Earnings');
  await phone.sees('Available');
  await phone.settle();

  const earlierCalls = phone.network.requests.length;
  await phone.tap('Available');
  expect(screen.getByText('Time worked')).toBeOnTheScreen();
  await phone.settle();
  const calls = phone.network.requests.slice(earlierCalls).map(({ line }) => line);
  expect(calls.filter((line) => /invoices|payments/.test(line))).toEqual(['GET /invoices']);
  await phone.tap('Back');

  phone.network.cut();
  await world.asWorker({ token: 'dev-office-key' }, 'post', `/office/jobs/${job.id}/correct`, {
    hours: 3.25,
    reason: 'Confirmed too early',
  });
  const { invoices } = await world.asWorker(worker, 'get', '/invoices');
  const paymentId = invoices.find(({ kind }) => kind === 'correction').id;
  await phone.go('navigate', 'Invoice', { jobId: job.id, paymentId });
  await phone.sees(phone.t('common.notSavedYet'));
  expect(screen.queryByText('Time worked')).toBeNull();

  phone.network.restore();
  await phone.tap('Retry');
  await phone.sees('Bill corrected');

  // A restored database can lack a payment that a notification still names.
  await phone.tap('Back');
  await phone.settle();
  await phone.go('navigate', 'Invoice', { jobId: job.id, paymentId: 'forgotten' });
  await phone.sees('Time worked');
});
