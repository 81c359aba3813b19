import { timelineOf } from '../../../utils/timeline/timelineOf';
import { linesOf, moment } from './support';

const inOrder = (...lines) =>
  linesOf(timelineOf(Object.fromEntries(lines.map((line) => [moment(line).id, moment(line)]))).moments);

test('the order owes nothing to the timeline that was sorted before', () => {
  expect(inOrder('20:00 Dance', '18:00 Drinks', '19:00 Dinner')).toEqual([
    '18:00 Drinks',
    '19:00 Dinner',
    '20:00 Dance',
  ]);
  expect(inOrder('21:00 Drinks', '17:00 Doors', '20:00 Dance')).toEqual([
    '17:00 Doors',
    '20:00 Dance',
    '21:00 Drinks',
  ]);
});
