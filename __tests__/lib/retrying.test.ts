import { Scope } from '../../lib/work/Scope';
import { Refusal } from '../../utils/model/errors';
import { MINUTE, SECOND } from '../../utils/time/days';

afterEach(() => jest.useRealTimers());

test('a try that fails just after a long spell offline is repeated within a second', async () => {
  jest.useFakeTimers();
  const scope = new Scope();
  const work = jest.fn().mockRejectedValue(new Refusal('offline', 'No connection'));
  await scope.job(work).run();
  await jest.advanceTimersByTimeAsync(5 * MINUTE);

  work.mockClear();
  work.mockRejectedValueOnce(new Refusal('offline', 'The reply was lost')).mockResolvedValue(undefined);
  scope.reconnected();
  await jest.advanceTimersByTimeAsync(SECOND);
  expect(work).toHaveBeenCalledTimes(2);
});
