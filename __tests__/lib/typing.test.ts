import { inPause, noteKey, soon } from '../../lib/work/typing';

beforeEach(() => jest.useFakeTimers());
afterEach(() => {
  jest.runAllTimers();
  jest.useRealTimers();
});

function typeFor(seconds) {
  for (let key = 0; key < seconds; key++) {
    noteKey();
    jest.advanceTimersByTime(1000);
  }
}

test('with nobody typing, nothing waits', () => {
  const work = jest.fn();
  inPause(work);
  soon(work);
  expect(work).toHaveBeenCalledTimes(2);
});

test('work that was asked for several times is done once, at the pause', () => {
  const work = jest.fn();
  noteKey();
  soon(work);
  typeFor(2);
  soon(work);
  expect(work).not.toHaveBeenCalled();
  jest.advanceTimersByTime(500);
  expect(work).toHaveBeenCalledTimes(1);
  jest.runAllTimers();
  expect(work).toHaveBeenCalledTimes(1);
});

test('a long note keeps a delay waiting for five seconds at most', () => {
  const [store, showDelay] = [jest.fn(), jest.fn()];
  noteKey();
  inPause(store);
  soon(showDelay);
  typeFor(5);
  expect([store, showDelay].map(({ mock }) => mock.calls.length)).toEqual([0, 1]);
  jest.runAllTimers();
  expect([store, showDelay].map(({ mock }) => mock.calls.length)).toEqual([1, 1]);
});
