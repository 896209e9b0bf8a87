import { act, fireEvent, screen } from '@testing-library/react-native';
import { openApp, pass, press } from '../fakes/openApp.js';
import { NEWER_SERVER_REPLIES, NOVEL } from './newerServerReplies.js';

let app;

beforeEach(async () => {
  app = await openApp(NEWER_SERVER_REPLIES);
});

async function tap(...texts) {
  for (const text of texts) {
    fireEvent.press(screen.getAllByText(text).at(-1), { nativeEvent: {} });
    await pass(500);
    await pass(500);
  }
}

/** The screen has these words, has not crashed, and shows no raw value, unfilled blank or missing key. */
function expectToRead(...texts) {
  expect(app.device.crashReports.report).not.toHaveBeenCalled();
  for (const text of texts) expect(screen.getAllByText(text)[0]).toBeOnTheScreen();
  const raw = new RegExp(`${NOVEL}|undefined|NaN|{{|^–$`);
  expect([...screen.queryAllByText(raw), ...screen.queryAllByLabelText(raw)]).toHaveLength(0);
}

test('Home and the job sheet', async () => {
  expectToRead('Other work', /Your area/, /Update the app to see where your KYC stands/, 'Widen to 8 km');
  expect(screen.queryByText('Add Other work')).toBeNull();
  await tap('Other work');
  expectToRead(
    'Counts for your badge: 2 more jobs to New level',
    'About 15 min of travel',
    'Accept at ₹200/hr',
  );
});

test('My Jobs, and a job at an unknown step', async () => {
  await tap('My Jobs', 'Bids');
  expectToRead('Other work', 'Update the app');
  await tap('Active', 'Other work');
  expectToRead(/only a newer app can show/, /12 Temple Road/);
});

test('a job cancelled for an unknown reason', async () => {
  await tap('My Jobs', 'History', 'Other work');
  expectToRead('This job was cancelled');
});

test('Earnings and an invoice', async () => {
  await tap('Earnings');
  expectToRead('Your payout', 'Update the app');
  await tap(/^Other work · /);
  expectToRead('KP-1', 'Update the app to see this.');
});

test('the payout history', async () => {
  await tap('Earnings');
  await press('button', 'Payout history');
  await pass(500);
  expectToRead('₹300', '••12', 'Update the app');
});

test.each([
  ['Other work', 'New level wins ₹400 here'],
  ['Reliability', 'Points taken off'],
  ['ID check (KYC)', 'ID card'],
])('Profile, and its page for %s', async (row, words) => {
  await tap('Profile');
  expectToRead('New level', 'Update the app');
  await tap(row);
  expectToRead(words);
});

test('Support and a ticket', async () => {
  await tap('Profile', 'Support');
  expectToRead('Something else', 'The lift was broken.');
  await tap('Something else');
  expectToRead('The lift was broken.', 'Update the app');
});

test('an unknown notification drops in, and opens the list of notifications', async () => {
  act(() => app.pushChannel.push({ id: 'pushed', type: NOVEL, targetId: null, params: {} }));
  await pass(600);
  await tap('A notification from Kaampaas');
  expectToRead(
    'Mark all read',
    'New badge: New level',
    /Support can tell you why/,
    'Support will look into it.',
  );
});
