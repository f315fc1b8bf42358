import { describe, expect, it } from 'vitest';
import { ticketAgeInDays } from '../describe';
import { extendPattern, patternProblem } from '../pattern';
import { movesFrom } from '../status';
import { typedTrackingNo } from '../trackingNo';

describe('status moves', () => {
  it.each([
    ['received', 'forward:diagnosing cancel:cancelled'],
    ['repairing', 'forward:ready back:awaiting_approval cancel:cancelled'],
    ['ready', 'forward:delivered back:repairing cancel:cancelled'],
    ['delivered', ''],
    ['cancelled', ''],
  ] as const)('from %s', (status, moves) => {
    const offered = movesFrom(status).map(({ kind, to }) => `${kind}:${to}`);
    expect(offered.join(' ')).toBe(moves);
  });
});

describe('a pattern', () => {
  it.each([
    ['13', '123'],
    ['19', '159'],
    ['1793', '1478963'],
    ['213', '213'],
    ['16', '16'],
    ['24', '24'],
    ['35', '35'],
    ['1211', '12'],
  ])('drawn through %s is %s', (touched, pattern) => {
    expect([...touched].map(Number).reduce(extendPattern, '')).toBe(pattern);
  });

  it('needs 4 to 9 distinct dots', () => {
    expect(patternProblem('123')).toBe('Use at least 4 dots');
    expect(patternProblem('1231')).toBe('Use each dot only once');
    expect(patternProblem('0123')).toMatch(/1 to 9/);
    expect(patternProblem('1478963')).toBeNull();
  });
});

it('reads a tracking number in lower case, with a space or dash', () => {
  expect(typedTrackingNo.parse(' ab2c–d3 ef')).toBe('AB2CD3EF');
  expect(typedTrackingNo.parse('#AB2CD3EF.')).toBe('AB2CD3EF');
  expect(typedTrackingNo.safeParse('AB2CD3E0').success).toBe(false);
  expect(typedTrackingNo.safeParse('AB2CD3E').success).toBe(false);
});

it("counts a ticket's age in the shop's days, until it closes", () => {
  const ticket = { createdAt: '2027-03-01T20:30:00Z', closedAt: null };
  const now = Date.parse('2027-03-01T21:30:00Z');
  expect(ticketAgeInDays(ticket, now, 'Europe/Istanbul')).toBe(1);
  expect(ticketAgeInDays(ticket, now, 'Europe/London')).toBe(0);
  const closed = { ...ticket, closedAt: '2027-03-04T10:00:00Z' };
  expect(ticketAgeInDays(closed, Date.parse('2028-01-01'), 'Europe/London')).toBe(3);
});
