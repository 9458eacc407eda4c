import { screen } from '@testing-library/react-native';
import { calculateSettlement, clearAll, launch, press, pressIcon, relaunch, tab, tap } from '../support/app';
import { disk } from '../support/asyncStorage';
import { aJob, anItem, dataWith, M } from '../support/builders';

const JUST_DISMISSED = [
  /^My job has ended/,
  /^I paid into/,
  /^I have no other job/,
  /^I receive no pension/,
  /^I have not drawn/,
];

async function openAndTick(boxes) {
  await tab('Unemployment');
  await press('Check my eligibility');
  for (const box of boxes) await press(box);
}

const ticked = () => screen.queryAllByRole('checkbox', { checked: true }).length;

test('someone just dismissed is likely eligible, with the amounts and the two steps to take', async () => {
  await launch();
  await openAndTick([...JUST_DISMISSED, /^I earned up to/]);
  await press('See my result');
  expect(screen.getByTestId('verdict')).toHaveTextContent('Likely eligible');
  for (const text of [
    '$1.050.543',
    '$2.626.358',
    /^Register with the public employment/,
    'Take the training',
  ])
    expect(screen.getByText(text)).toBeVisible();
});

test('a refusal waits until the user asks for the result, and gives each reason', async () => {
  await launch();
  await openAndTick(JUST_DISMISSED.slice(0, 3));
  expect(screen.queryByTestId('verdict')).toBeNull();
  await press('See my result');
  expect(screen.getByTestId('verdict')).toHaveTextContent(/^Not eligible/);
  expect(screen.getAllByText(/^You cannot/)).toHaveLength(2);
  await press('Change my answers');
  expect(ticked()).toBe(3);
  expect(screen.queryByTestId('verdict')).toBeNull();
});

test('answers survive leaving the screen to read a guide, and are never stored', async () => {
  await launch();
  await openAndTick(JUST_DISMISSED.slice(0, 2));
  await pressIcon('Back');
  await tap(screen.getAllByTestId('article')[0]);
  await pressIcon('Back');
  await press('Check my eligibility');
  expect(ticked()).toBe(2);
  expect(disk.writes).toEqual([]);
  await relaunch();
  await openAndTick([]);
  expect(ticked()).toBe(0);
});

test('"Clear all data" forgets the answers', async () => {
  await launch();
  await openAndTick(JUST_DISMISSED);
  await pressIcon('Back');
  await pressIcon('Settings');
  await clearAll();
  await openAndTick([]);
  expect(screen.getAllByRole('checkbox', { checked: false })).toHaveLength(6);
});

test.each([
  [4 * M, [], 2],
  [4 * M + 1, [], 1],
  [4 * M, [anItem('2026-01-15', 'commission', 12)], 1],
])('after a settlement on %i with %j, %i boxes start ticked', async (salary, items, count) => {
  await launch(dataWith(aJob({ salary, startDate: '2026-01-01' }), [], { items }));
  await calculateSettlement('Without just cause', '0', '2026-12-31');
  await press('Will you be out of work?');
  expect(screen.getByRole('checkbox', { name: /^My job has ended/ })).toBeChecked();
  expect(screen.getByText('Your last day: 31 December 2026.')).toBeOnTheScreen();
  expect(ticked()).toBe(count);
});

test.each([
  [{}, 0],
  [{ endDate: '2027-06-30' }, 0],
  [{ endDate: '2027-01-05', endReason: 'unjust' }, 2],
  [{ endDate: '2026-12-31' }, 2],
])('from its tab, with a job of %j, %i do', async (job, count) => {
  await launch(dataWith(aJob(job)));
  await openAndTick([]);
  expect(ticked()).toBe(count);
});

test('what was taken from the job counts in the verdict, and can be unticked', async () => {
  await launch(dataWith(aJob({ endDate: '2026-12-31', endReason: 'unjust' })));
  await openAndTick(JUST_DISMISSED.slice(1));
  await press('See my result');
  expect(screen.getByText('$2.626.358')).toBeVisible();
  await press('Change my answers');
  await press(JUST_DISMISSED[0]);
  await press('See my result');
  expect(screen.getByTestId('verdict')).toHaveTextContent(/^Not eligible/);
});
