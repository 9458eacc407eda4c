import { act, fireEvent, render, screen, within } from '@testing-library/react-native';
import { File } from 'expo-file-system';
import { AppState, Platform } from 'react-native';
import { App } from '../../src/components/App';
import { STORAGE_KEYS } from '../../src/config/app';
import { localNoon } from '../../src/services/platform/clock';
import { disk, restartProcess } from './asyncStorage';
import { phone } from './phone';
import { dataIn } from './storage';
import { seed } from './store';

// Drives the real app, with its store and navigator, as a user does.

/** Lets promises and short timers run. */
export const settle = (ms = 50) => act(() => jest.advanceTimersByTimeAsync(ms));

/** The root, which every write changes. */
export const storedText = async () => disk.values.get(STORAGE_KEYS.document) ?? null;
export const storedData = async () => dataIn(disk.values);
export const storedJob = async () => (await storedData()).jobs[0];
export const failNextWrite = () => (disk.writesBeforeFailure = 0);

/** Starts the app on what storage holds or, if given, on this data or text. */
export async function launch(stored) {
  if (stored !== undefined) seed(stored);
  restartProcess();
  disk.writes.length = 0;
  render(<App />);
  await settle();
}

export async function relaunch() {
  screen.unmount();
  await launch();
}

/** Leaves for another app and comes back, at once or at the given time. */
export async function returnToApp(at = Date.now()) {
  const { calls, results } = AppState.addEventListener.mock;
  const listeners = calls.filter(
    ([type], i) => type === 'change' && !results[i].value.remove.mock.calls.length,
  );
  const tell = (state) => act(async () => listeners.forEach(([, listener]) => listener(state)));
  await tell('background');
  jest.setSystemTime(new Date(at));
  await tell('active');
  await settle();
}

/** A press with its target, by which the calendar tells its days apart. */
export const touch = (element) => fireEvent.press(element, { target: { id: element.props.id } });

/** A deliberate tap: with no place on the screen, it is never the tail of a double tap. */
export async function tap(element) {
  touch(element);
  await settle();
}

/** A tap at a point, 50 ms after the one before unless the test waits. */
export async function tapAt(element, pageX, pageY) {
  fireEvent.press(element, { nativeEvent: { pageX, pageY, timestamp: Date.now() } });
  await settle();
}

/** The last match is the one on top. */
export const press = (text) => tap(screen.getAllByText(text).at(-1));
export const pressIcon = (label) => tap(screen.getAllByLabelText(label).at(-1));
export const tab = (name) => tap(screen.getByRole('tab', { name: new RegExp(name) }));

export async function type(values) {
  for (const [label, text] of Object.entries(values)) {
    const input = screen.getByLabelText(label);
    fireEvent(input, 'focus');
    fireEvent.changeText(input, text);
    fireEvent(input, 'blur');
  }
  await settle();
}

async function pick(mode, dialog, label, instant) {
  const nativeEvent = { timestamp: instant.getTime(), utcOffset: -300 };
  dialog.mockResolvedValueOnce({ action: `${mode}SetAction`, ...nativeEvent });
  await pressIcon(new RegExp(`^${label}.*: `));
  if (Platform.OS === 'android') return;
  fireEvent(screen.getByTestId(`${mode}-picker`), 'change', { nativeEvent });
  await press(/^(Done|Listo)$/);
}

export const pickDate = (label, day) => pick('date', phone.openDateDialog, label, localNoon(day));
export const pickTime = (label, time) =>
  pick('time', phone.openTimeDialog, label, new Date(`2027-01-05T${time}`));

export async function addJob(salary, startDate = '2020-01-01', more = async () => undefined) {
  await press('Add your job');
  await type({ Employer: 'La Espiga', 'Monthly base salary': salary });
  await pickDate('Start date', startDate);
  await more();
  await press('Save');
}

export async function goToMonth(name, yearsBack) {
  await tap(screen.getByTestId('month-picker'));
  for (let i = 0; i < yearsBack; i++) await pressIcon('Previous year');
  await press(name);
}

/** Chooses a part of the month that is shown, such as "16–31 Jan", or the whole of it. */
export async function goToPeriod(name) {
  await tap(screen.getByTestId('month-picker'));
  await press(name);
}

export async function logHours(hours, date, kind = 'Daytime overtime') {
  await press('Log hours');
  if (date) await pickDate('Date', date);
  await press(kind);
  await type({ Hours: hours });
  await press('Save');
}

export async function swipe(distance) {
  const row = screen.getAllByTestId('swipe')[0];
  const at = (pageX) => ({ nativeEvent: { pageX, pageY: 400 } });
  row.props.onStartShouldSetResponderCapture(at(300));
  if (!row.props.onMoveShouldSetResponderCapture(at(300 - distance))) return;
  await act(async () => {
    row.props.onResponderGrant();
    void row.props.onResponderRelease(at(300 - distance));
  });
  await settle(1000);
}

export async function calculateSettlement(reason, vacationDays, endDate) {
  await tab('Settlement');
  if (endDate) await pickDate('Last day of work', endDate);
  await press(reason);
  await type({ 'Vacation days already taken': vacationDays });
  await press('Calculate settlement');
}

/** Presses a row of Pay, opening "More" if it is folded there. */
export async function pressUnderMore(text) {
  if (!screen.queryByText(text)) await press('More');
  await press(text);
}

/** The amount on a line, or the large figure. */
export const amountOf = (id) =>
  within(screen.getByTestId(`line-${id}`)).getByText(/^[−+]?\$[\d.]+$/).props.children;
export const heroOf = (id) => screen.getByTestId(`hero-${id}`).props.children.replace('\u00a0', ' ');

/** What a change of the job says that it does to pay, once that is worked out. */
export async function expectChange(text) {
  await settle();
  expect(screen.getByTestId('pay-change')).toHaveTextContent(text);
}

/** The text of the file last handed to the share sheet. */
export const sharedText = () => Buffer.from(new File(phone.share.mock.lastCall[0]).bytesSync()).toString();

export { offerFile } from './picker';

export async function clearAll(word = 'DELETE') {
  await press('Clear all data');
  await type({ 'Type DELETE': word });
  await press('Clear everything');
}
