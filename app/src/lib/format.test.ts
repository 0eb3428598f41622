import { formatBytes, formatClock } from './format';

test.each([
  [0, '0 B'],
  [1023, '1,023 B'],
  [4_988_422, '4.8 MB'],
  [1024 ** 3 - 1, '1 GB'],
  [10_737_418_240, '10 GB'],
])('%d bytes read as %s', (bytes, text) => expect(formatBytes(bytes)).toBe(text));

test.each([
  [7.2, '0:07'],
  [59.6, '1:00'],
  [3723, '1:02:03'],
])('a video of %d seconds is marked %s', (seconds, text) =>
  expect(formatClock(seconds)).toBe(text),
);
