import { act, fireEvent, screen } from '@testing-library/react-native';
import { WEEKDAYS } from '../../../rules/availability.js';
import { NO_REPLY } from '../fakes/fakeServer.js';
import { openApp, pass, press } from '../fakes/openApp.js';
import { ME, page } from '../fakes/records.js';

const RATES = { ...page('rates', []), startingRates: [{ skillId: 'laundry', rate: 220, jobs: 4 }] };

async function taps(...names) {
  for (const name of names) await press(/button|checkbox|radio/, name);
}

async function edit(row, fields) {
  const me = { ...ME, ...fields };
  const app = await openApp({
    'GET /me': me,
    'PATCH /me/profile': me,
    'DELETE /me/photo': me,
    'GET /rates': RATES,
  });
  await press('tab', 'Profile');
  await press('button', row);
  const writes = () =>
    app.server.requests
      .filter(({ line }) => /^(PUT|PATCH|DELETE) \/me\/p(rofile|hoto)/.test(line))
      .map(({ line, body }) => body ?? line);
  return { ...app, writes };
}

test('an edit sends only what she changed, whatever her other phone did meanwhile', async () => {
  const { server, socket, writes } = await edit('Skills and rates');
  await taps('Laundry');
  const skills = [
    { ...ME.skills[0], hourlyRate: 300 },
    { skillId: 'cooking', hourlyRate: 250, badgeLevel: 'none' },
  ];
  server.replies['GET /me'] = { ...ME, name: 'Sunita Rao', skills };
  act(() => void socket.emit('me:update', {}));
  await pass(1000);
  await taps('Continue with 2 skills', 'Save');
  expect(writes()).toEqual([{ addSkills: [{ skillId: 'laundry', hourlyRate: 220 }] }]);
});

test('a save whose reply is lost is found to have gone through', async () => {
  const { server, writes } = await edit('Skills and rates');
  server.replies['PATCH /me/profile'] = () => {
    server.replies['GET /me'] = { ...ME, skills: [{ ...ME.skills[0], hourlyRate: 190 }] };
    return NO_REPLY;
  };
  await taps('Continue with 1 skill', 'Raise: Rate for House cleaning', 'Save');
  await pass(15_000);
  expect(screen.queryByText('What is your rate?')).toBeNull();
  expect(writes()).toEqual([{ rates: { cleaning: 190 } }]);
});

test('the main Save keeps exact hours, and a preset asks before it wipes them', async () => {
  const { writes } = await edit('Hours and area');
  await taps('Add exact times', 'From: later', 'Continue');
  expect(screen.getByText('Pick the days for these times.')).toBeTruthy();
  await taps('Tue', 'Mornings');
  expect(screen.getByText('Replace your exact times?')).toBeTruthy();
  fireEvent.press(screen.getByRole('button', { name: 'Close' }));
  await taps('Continue', 'Save');
  expect(writes()).toEqual([{ addSlots: [{ weekday: 2, start: '09:30', end: '17:00' }] }]);
});

test('being free all week ticks every cell', async () => {
  await edit('Hours and area', {
    availability: WEEKDAYS.map((weekday) => ({ weekday, start: '00:00', end: '00:00' })),
  });
  expect(screen.getAllByRole('checkbox', { checked: true })).toHaveLength(28);
  await taps('Monday Night');
  expect(screen.getAllByRole('checkbox', { checked: true })).toHaveLength(27);
});

test('her photo can be removed, and new letter case in her name asks for no KYC', async () => {
  const { writes } = await edit('Edit name and photo', { photoUrl: 'https://kaampaas.test/photos/1' });
  fireEvent.changeText(screen.getByLabelText('Your name'), ME.name.toUpperCase());
  await taps('Remove my photo', 'Save');
  expect(writes()).toEqual(['DELETE /me/photo', { name: ME.name.toUpperCase() }]);
});
