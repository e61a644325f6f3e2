import { formatElapsedTime, getStartTimeSuggestions, shiftTime } from './eventTime';

test.each([
  [-1, '0 min'],
  [47.9, '47 min'],
  [180, '3 h'],
  [1565, '26 h 5 min'],
])('formatElapsedTime of %d minutes is "%s"', (minutes, expectedText) => {
  expect(formatElapsedTime(minutes * 60000)).toBe(expectedText);
});

test.each([
  [0.5, [0.5, 30, 60, 120]],
  [45, [0, 30, 45, 60, 120]],
  [60.5, [0, 30, 60.5, 120]],
  [28800, [0, 30, 60, 120, 28800]],
])('getStartTimeSuggestions %d minutes after recordedAt gives the offsets %j', (elapsedMinutes, expectedMinutes) => {
  const currentTime = elapsedMinutes * 60000;

  expect(getStartTimeSuggestions(0, currentTime).map((timestamp) => (currentTime - timestamp) / 60000)).toEqual(expectedMinutes);
});

test.each([
  ['2027-03-15T12:33', 'minute', 1, '2027-03-15T12:35'],
  ['2027-03-15T12:33', 'minute', -1, '2027-03-15T12:30'],
  ['2027-03-15T00:00:20', 'minute', -1, '2027-03-14T23:55'],
  ['2027-03-28T03:30', 'hour', -1, '2027-03-28T01:30'],
  ['2027-10-31T02:30+01:00', 'hour', -1, '2027-10-31T02:30+02:00'],
  ['2027-03-28T12:00', 'day', -1, '2027-03-27T12:00'],
])('shiftTime(%s, %s, %i) is %s', (time, unit, direction, expectedTime) => {
  expect(shiftTime(Date.parse(time), unit, direction)).toBe(Date.parse(expectedTime));
});
