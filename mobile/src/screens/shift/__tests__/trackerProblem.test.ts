import { trackerProblemOf } from '../tracker/trackerProblem';

const NOW = 1_800_000_000_000;
const ago = (seconds: number | null) => (seconds === null ? null : NOW - seconds * 1000);
const onShift = (seconds: number, more = {}) => ({ shift: { startedAt: ago(seconds), ...more } });
const offShift = (seconds: number) => ({ shift: null, stoppedAt: ago(seconds) });

test.each([
  ['all is well', onShift(600), 10, 10, null],
  ['it has had no time to start', onShift(30), null, null, null],
  ['it never started', onShift(120), null, null, 'silent'],
  ['it has fallen silent', onShift(600), 200, 200, 'silent'],
  ['its positions are refused', onShift(600), 10, null, 'no_position'],
  [
    'the shift began offline',
    { ...onShift(5, { isUnsent: true }), uploadFailure: 'not_sending' },
    null,
    null,
    'shift_unsent',
  ],
  ['only the signal has gone', { ...onShift(600), uploadFailure: 'not_sending' }, 10, 10, null],
  [
    'the shift ended offline',
    { ...offShift(5), isEndUnsent: true, uploadFailure: 'not_sending' },
    10,
    10,
    'end_unsent',
  ],
  ['only pings are left to send', { ...offShift(5), uploadFailure: 'not_sending' }, 10, null, null],
  ['it runs on', offShift(120), 10, null, 'off_shift'],
  ['its last position was on the way', offShift(15), 10, null, null],
  ['it ran on, and has stopped', offShift(600), 200, null, null],
  ['the shift is on another device', offShift(600), 10, 10, null],
])('%s', (_, status, heard, position, expected) => {
  const news = { hasKey: true, asOf: NOW, heardAt: ago(heard), positionAt: ago(position) };
  expect(trackerProblemOf(status, { isUsed: true, news, switchedAt: 0 })).toBe(expected);
});
