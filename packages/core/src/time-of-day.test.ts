import { parseTimeOfDay } from './time-of-day';

describe('parseTimeOfDay', () => {
  it.each([
    ['2', 120],
    [' 02:30 ', 150],
    ['230', 150],
    ['2.30 PM', 870],
    ['12am', 0],
    ['24:00', 0],
  ])('parses %j', (text, value) => {
    expect(parseTimeOfDay(text)).toEqual({ isValid: true, value });
  });

  it.each(['', '24:01', '2:60', '2:5', '13 pm', 'noon'])('rejects %j', (text) => {
    expect(parseTimeOfDay(text).isValid).toBe(false);
  });
});
