import { noteInput, whenIdle } from './idle';

beforeEach(() => jest.useFakeTimers());

test('work waits until the user has let go, and for the turn before it to end', () => {
  const [first, second] = [jest.fn(), jest.fn()];
  noteInput();
  const [endFirst, endSecond] = [first, second].map(whenIdle);
  jest.advanceTimersByTime(200);
  noteInput();
  jest.advanceTimersByTime(200);
  expect(first).not.toHaveBeenCalled();
  jest.advanceTimersByTime(1000);
  expect([first.mock.calls.length, second.mock.calls.length]).toEqual([1, 0]);
  endFirst();
  jest.advanceTimersByTime(1);
  expect(second).toHaveBeenCalledTimes(1);
  endSecond();
});
