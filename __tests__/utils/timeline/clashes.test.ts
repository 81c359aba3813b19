import { clashesOf, describeClash } from '../../../utils/timeline/clashes';
import { moment, sheet } from './support';

function marks(...lines) {
  const moments = sheet(...lines);
  const described = moments.map((one) => [
    one.id,
    clashesOf(moments)(one).map((clash) => describeClash(clash, (name) => name)),
  ]);
  return Object.fromEntries(described.filter(([, all]) => all.length > 0));
}

test('an overlap in one room is marked on both moments, and the room next door is no clash', () => {
  expect(
    marks(
      moment('10:00-11:00 Talk', { track: 'Hall A' }),
      moment('10:00-11:00 Lab', { track: 'Hall B' }),
      moment('10:45-11:30 Panel', { track: 'Hall A' }),
      moment('11:30-12:00 Demo', { track: 'Hall A' }),
    ),
  ).toEqual({ Talk: ['Overlaps “Panel”'], Panel: ['Overlaps “Talk”'] });
});

test('a person in two places is named', () => {
  expect(
    marks(
      moment('10:00-12:00 Talk', { track: 'Hall A', assigneeIds: ['Ana', 'Ben'] }),
      moment('11:00 Photo', { track: 'Terrace', assigneeIds: ['Ben'] }),
      moment('12:00-13:00 Lunch', { assigneeIds: ['Ana', 'Ben'] }),
    ),
  ).toEqual({ Talk: ['Ben is also on “Photo”'], Photo: ['Ben is also on “Talk”'] });
});

test('moments with no place may run side by side, but not into a fixed time', () => {
  expect(marks('10:00-12:00 Hair', '11:00-11:30 Flowers arrive')).toEqual({});
  expect(marks('21:00-22:10 Speeches', moment('22:00-22:15 Fireworks', { fixed: true }))).toEqual({
    Speeches: ['Overlaps “Fireworks”'],
    Fireworks: ['Overlaps “Speeches”'],
  });
});

test('a bar that is open all evening, and a moment without an end, clash with nothing that follows', () => {
  const hall = { track: 'Hall' };
  expect(
    marks(moment('17:00-23:00 Bar', hall), moment('18:00 Doors', hall), moment('18:05-19:00 Band', hall)),
  ).toEqual({});
});

test('an overlap is marked on both moments when midnight in UTC lies between their starts', () => {
  const hall = { track: 'Hall' };
  expect(marks(moment('23:00-03:00 Band', hall), moment('02:55-03:30 Strike', hall))).toEqual({
    Band: ['Overlaps “Strike”'],
    Strike: ['Overlaps “Band”'],
  });
  expect(marks(moment('01:55-04:55 Party', hall), moment('04:50 Cleaners', hall))).toEqual({
    Party: ['Overlaps “Cleaners”'],
    Cleaners: ['Overlaps “Party”'],
  });
});
