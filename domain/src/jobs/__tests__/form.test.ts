import { expect, test } from 'vitest';
import { placeAt } from '../../geo/place';
import { jobFormSchema, onlyFields, unlikelyTime } from '../form';

const JOB = jobFormSchema.parse({
  title: 'Boiler repair',
  customer: { phone: ' ', name: '', email: '' },
  place: placeAt({ lat: 41.01, lng: 28.98 }, '1 Mill Lane'),
  assigneeId: 'someone',
  scheduledAt: '2027-03-01T09:00:00.000Z',
  durationMin: 60,
  ticketId: null,
});

test('an edit holds only the named fields, and an address never goes without its point', () => {
  const place = { address: '1 Mill Lane', lat: 41.01, lng: 28.98, approximate: false };
  expect(onlyFields(JOB, ['title', 'customer'])).toEqual({
    title: JOB.title,
    customerId: null,
    ticketId: null,
  });
  expect(onlyFields(JOB, ['place'])).toEqual(place);
  expect(onlyFields(JOB, ['address'])).toEqual(place);
});

test.each([
  ['2026-03-01T09:00Z', 'past'],
  ['2027-02-20T09:00Z', 'past'],
  ['2027-02-28T09:00Z', null],
  ['2028-02-01T09:00Z', null],
  ['2072-03-01T09:00Z', 'future'],
])('on 1 March 2027, %s is unlikely: %s', (time, kind) => {
  expect(unlikelyTime(time, Date.parse('2027-03-01T09:00Z'))).toBe(kind);
});
