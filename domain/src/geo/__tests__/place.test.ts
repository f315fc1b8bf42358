import { expect, test } from 'vitest';
import { farOff, hasOwnPoint, NO_PLACE, placeAt, placeSchema } from '../place';

const POINT = { lat: 41.01, lng: 28.98 };

test.each([
  ['12 Rue Basse, 98000 Monaco', 'Flat 4B, 12 rue basse, 98000 Monaco (side door)', true],
  ['Storgatan 1, 114 51 Stockholm', 'Storgatan 1', true],
  ['Flat 2, 1 Mill Lane, Easton', '9 Hill Road, Flat 2', false],
  ['Bäckerei Lenz, Hauptstraße 5a', 'Bahnweg 3, Bäckerei Lenz', false],
  ['', 'Anything at all', true],
  ['12 Rue Basse, 98000 Monaco', '14 Rue Basse, 98000 Monaco', false],
  ['12 Rue Basse, 98000 Monaco', '112 Rue Basse', false],
  ['12 Rue Basse, 98000 Monaco', '12 Rue Basse, Nice', false],
  ['Hauptstraße 1', 'Hauptstraße 12', false],
  ['Hauptstraße 5', 'Alte Hauptstraße 5', false],
  ['Hauptstraße 5, Vaduz', 'Alte Hauptstraße 5', false],
  ['12 Mill Lane', '12 Mill Lane North', false],
  ['12, Rue Basse', 'Via Roma 12', false],
  ['青葉二丁目7-9', '青葉二丁目7-10', false],
])('the point of %j belongs to %j: %s', (before, address, belongs) => {
  expect(hasOwnPoint({ ...placeAt(POINT, before), address })).toBe(belongs);
});

test('a place needs both a text and a point, and says what a short link lacks', () => {
  const refusal = (place) => placeSchema.safeParse(place).error?.issues[0].message;
  expect(placeSchema.parse(placeAt(POINT, ' Mill '))).toEqual({
    address: 'Mill',
    ...POINT,
    approximate: false,
  });
  expect(refusal(placeAt(POINT, ' '))).toBe('Required');
  expect(refusal({ ...NO_PLACE, address: '1 Mill Lane' })).toMatch(/^Choose a suggestion/);
  expect(refusal({ ...NO_PLACE, address: 'https://maps.app.goo.gl/x' })).toMatch(/^A short link/);
});

test('a point is far off only from all of the shop, and swapped numbers are spotted', () => {
  const [swapped, ankara] = [
    { lat: 28.98, lng: 41.01 },
    { lat: 39.93, lng: 32.86 },
  ];
  expect(farOff({ lat: 41.2, lng: 29.5 }, [ankara, POINT])).toBeNull();
  expect(farOff(swapped, [POINT])?.swapped).toEqual(POINT);
  expect(farOff(ankara, [POINT])).toEqual({
    distanceM: expect.closeTo(350_000, -4),
    swapped: null,
  });

  const turkey = { lat: 38.96, lng: 35.24 };
  expect(farOff(POINT, [], turkey)).toBeNull();
  expect(farOff(swapped, [], turkey)).toEqual({ distanceM: null, swapped: POINT });
  expect(farOff({ lat: 47.6, lng: -122.3 }, [], { lat: 37.1, lng: -95.7 })).toBeNull();
});
