import { screen } from '@testing-library/react-native';
import { SCREENS } from '../../src/components/navigation/screens';
import { heroOf, launch, press, settle, tab } from '../support/app';
import { disk } from '../support/asyncStorage';
import { aJob, dataWith } from '../support/builders';
import { phone } from '../support/phone';

async function rest() {
  for (let turn = 0; turn < 2 * Object.keys(SCREENS).length; turn++) await settle(400);
}

afterEach(() => jest.restoreAllMocks());

test.each([
  ['a job', dataWith()],
  ['no job', undefined],
])('with %s, every screen is run while idle, and none is drawn, fails or acts', async (_name, data) => {
  const errors = jest.spyOn(console, 'error');
  const getters = Object.keys(SCREENS).map((name) => jest.spyOn(SCREENS, name));
  await launch(data);
  await rest();
  expect(getters.filter(({ mock }) => mock.calls.length === 0)).toEqual([]);
  expect(screen.queryByLabelText('Back', { includeHiddenElements: true })).toBeNull();
  expect([errors.mock.calls, disk.writes, phone.share.mock.calls]).toEqual([[], [], []]);
});

test('a tab that was drawn ahead shows what has been saved since', async () => {
  await launch(dataWith(aJob({ salary: 2_100_000 })));
  await rest();
  expect(screen.getByTestId('calendar', { includeHiddenElements: true })).not.toBeVisible();
  await tab('Overtime');
  expect(heroOf('overtime')).toBe('$0');
  await press('Log hours');
  await press('Save');
  await tab('Pay');
  expect(screen.getByTestId('line-daytimeOT')).toBeOnTheScreen();
});
