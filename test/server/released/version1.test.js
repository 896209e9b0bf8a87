import assert from 'node:assert/strict';
import { after, test } from 'node:test';
import sharp from 'sharp';
import { createClient } from '../../../dev/server/client.js';
import { MINUTE_MS } from '../../../rules/indianTime.js';
import { readRelease, rowsByTable } from '../../released/release.js';
import { assertFields, each } from '../../support/outcomes.js';

const { workers, jobs, certificatePath, upgrade } = readRelease('version1');
const world = await upgrade();
after(world.close);

const migratedRows = await rowsByTable(world.db);
const clientOf = ({ token }) => createClient(world.url, token);
const sunita = clientOf(workers.working);

test('the migrations keep every row, amount and invoice number', () => {
  const { migrations, ...saved } = world.savedRows;
  for (const [table, rows] of Object.entries(saved)) {
    assert.deepEqual(each(migratedRows[table], 'id').sort(), each(rows, 'id').sort(), table);
  }
  for (const [table, key] of Object.entries({ payments: 'id', payouts: 'id', payment_log: 'seq' })) {
    const migrated = new Map(migratedRows[table].map((row) => [row[key], row]));
    for (const row of saved[table]) assertFields(migrated.get(row[key]), row);
  }
});

test('every session still opens its own account', async () => {
  const expected = {
    working: { name: 'Sunita Devi', kycStatus: 'verified', online: true, mutedKinds: ['bids', 'badges'] },
    awaitingKyc: { name: 'Ravi Kumar', kycStatus: 'pending', language: 'hi' },
    renamed: { name: 'Meena Kumari', kycStatus: 'none' },
    withoutProfile: { name: null, isNew: true },
  };
  for (const [who, fields] of Object.entries(expected)) {
    assertFields(await clientOf(workers[who]).get('/me'), { id: workers[who].id, ...fields });
  }
});

test('her jobs, bid, chat, reviews, tickets, passkey, badge and money are as she left them', async () => {
  const listed = async (path, list, field) => each((await sunita.get(path))[list], field);
  const matched = await listed('/jobs/matched', 'jobs', 'id');
  assert.ok(matched.includes(jobs.open) && !matched.includes(jobs.hidden));
  assert.deepEqual(await listed('/jobs/mine?tab=upcoming', 'jobs', 'id'), [jobs.upcoming]);
  assertFields((await sunita.get('/bids')).bids[0], { jobId: jobs.bidOn, rate: 240, status: 'pending' });
  assert.equal((await sunita.get(`/jobs/${jobs.bidOn}`)).bidCount, 1);
  assert.deepEqual(await listed(`/jobs/${jobs.running}/messages`, 'messages', 'text'), [
    'मैं गेट पर हूँ',
    'Please use the second gate.',
  ]);
  assert.deepEqual(await listed('/me/reviews', 'reviews', 'stars'), [5, 4, 5]);
  assert.deepEqual(await listed('/tickets', 'tickets', 'status'), ['open', 'answered']);
  assert.equal((await listed('/me/passkeys', 'passkeys', 'id')).length, 1);
  assert.deepEqual(await listed('/me/badges', 'badges', 'level'), ['bronze', 'none']);
  assert.match(String(await world.anyone.get(certificatePath)), /Sunita Devi/);
  assertFields(await sunita.get('/payments'), { balance: 930_00, pending: 710_00 });
});

test('the office can see and verify a KYC that was waiting', async () => {
  const [{ workerId, kycId, frontUrl, selfieUrl }] = (await world.office.get('/office/kyc')).kyc;
  for (const url of [frontUrl, selfieUrl]) {
    assertFields(await sharp(await world.office.get(url)).metadata(), { format: 'jpeg', width: 86 });
  }
  await world.office.post(`/office/kyc/${workerId}`, { status: 'verified', kycId });
  assert.equal((await clientOf(workers.awaitingKyc).get('/me')).payoutAccount.method, 'bank');
});

test('the job under way is paid under the next invoice number, and the unanswered payout goes too', async (t) => {
  const transfer = t.mock.method(world.bank, 'transfer');
  const job = { id: jobs.running };
  await world.pass(20 * MINUTE_MS);
  await sunita.post(`/jobs/${job.id}/finish`);
  await world.asCustomer(job, 'confirm');
  await world.asCustomer(job, 'capture', { captured: true });
  await sunita.post('/payouts');

  assertFields(await sunita.get(`/invoices/${job.id}`), {
    invoiceNo: 'KP/2627/00000009',
    hours: 2.25,
    amount: 450_00,
    status: 'paid',
  });
  assert.deepEqual(
    transfer.mock.calls.map(({ arguments: [{ account, amount }] }) => [account.upiId, amount]),
    [
      ['meena@okbank', 420_00],
      ['sunita@okbank', 930_00 + 450_00],
    ],
  );
});
