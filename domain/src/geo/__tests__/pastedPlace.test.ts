import { expect, test } from 'vitest';
import { readPastedPlace } from '../pastedPlace';
import { pointText } from '../pointText';

/** The point, with a ~ if it is approximate, or else the problem, or else what to search for. */
function read(text: string, near?: { lat: number; lng: number }) {
  const { point, problem, words } = readPastedPlace(text, near);
  return point ? `${point.approximate ? '~' : ''}${pointText(point)}` : (problem ?? words);
}

test.each([
  '41.01, 28.98',
  '41.01,28.98',
  ' 41.01  28.98\n',
  '(41.0100000, 28.9800000)',
  '41,01 28,98',
  '41,01; 28,98',
  '41,01, 28,98',
  '41,01,28,98',
  '\u202a41.01°\u00a0N, 28.98° E\u202c',
  '28.98E 41.01n',
  `41°00'36.0"N 28°58'48.0"E`,
  '41° 0′ 36″ N, 28° 58′ 48″ E',
  `N 41º 00.6' E 028º 58.8'`,
  '41,01000° K, 28,98000° D',
  'geo:41.01,28.98',
])('%j is 41.01, 28.98', (text) => expect(read(text)).toBe('41.01, 28.98'));

test.each([
  '41,01230° N, 28,97650° O',
  'https://maps.google.com/maps?q=41.0123%2C28.9765&z=17',
  'https://www.google.com/maps/place/Shop/@41.02,28.96,15z/data=!4m6!3m5!8m2!3d41.0123!4d28.9765',
  'https://www.google.com.tr/maps/search/41.0123,+28.9765?entry=tts',
  'https://www.google.com/maps/search/?api=1&query=41.0123%2C%2028.9765',
  'https://www.google.com/maps/dir/?api=1&origin=40.5,29.5&destination=41.0123,28.9765',
  'https://www.google.com/maps/dir/40.5,29.5/41.0123,28.9765/@40.8,29.2,10z',
  'https://www.google.com/maps/dir/40.5,29.5/Shop/@40.8,29.2,10z/data=!2m2!1d28.9765!2d41.0123',
  'maps.google.com/?ll=41.02,28.96&q=loc:41.0123,28.9765 (Shop)',
  'Our shop, İstanbul\nhttps://maps.google.com/?q=41.0123,28.9765',
  'google.navigation:q=41.0123,28.9765',
  'https://www.google.com/maps/dir/Shop/41.0123,28.9765/data=!4m9!4m8!1m5!1m4!1s0x1:0x2!8m2!3d40.5!4d29.5!1m0!3e0',
  'https://www.google.com/maps/dir/A/B/@40.8,29.2,10z/data=!2m2!1d29.5!2d40.5!3m4!1m2!1d29.1!2d40.9!2m2!1d28.9765!2d41.0123',
  'https://www.google.com/maps/dir//41.0123,28.9765/',
  'https://maps.google.com/maps?saddr=40.5,29.5&daddr=40.6,29.4+to:41.0123,28.9765',
  'https://www.openstreetmap.org/directions?route=40.5%2C29.5%3B41.0123%2C28.9765#map=9/40.8/29.2',
  'https://www.bing.com/maps?rtp=pos.40.5_29.5_A~pos.41.0123_28.9765_B',
  'https://share.here.com/r/40.5,29.5,A/41.0123,28.9765,B?m=d',
  'https://yandex.ru/maps/?rtext=40.5,29.5~40.6,29.4~41.0123,28.9765&rtt=auto',
  'https://maps.apple.com/place?coordinate=41.0123%2C28.9765',
  'https://maps.apple.com/?q=Shop%E2&ll=41.0123,28.9765',
  'maps://?daddr=41.0123,28.9765&dirflg=d',
  'geo:41.0123,28.9765;u=35',
  'geo:0,0?q=41.0123,28.9765(Shop)',
  'https://www.openstreetmap.org/?mlat=41.0123&mlon=28.9765#map=15/41.02/28.96',
  'https://osmand.net/map?pin=41.0123,28.9765#15/41.02/28.96',
  'https://waze.com/ul?ll=41.0123%2C28.9765&navigate=yes',
  'https://www.waze.com/live-map/directions?to=ll.41.0123%2C28.9765&from=ll.40.5%2C29.5',
  'https://www.bing.com/maps?cp=41.02~28.96&sp=point.41.0123_28.9765_Shop',
  'https://share.here.com/l/41.0123,28.9765,Shop?z=16',
  'https://yandex.com.tr/harita/?ll=28.96%2C41.02&whatshere%5Bpoint%5D=28.9765%2C41.0123',
  'https://yandex.ru/maps/?pt=28.9765,41.0123&z=18',
  'https://2gis.ru/geo/28.9765%2C41.0123?m=28.96%2C41.02%2F16',
  'https://mapy.com/en/zakladni?source=coor&id=28.9765%2C41.0123&x=28.96&y=41.02',
])('%j is 41.0123, 28.9765', (text) => expect(read(text)).toBe('41.0123, 28.9765'));

test.each(['8GHC2X6G+WJ', ' 8ghc2x6g+wj ', 'https://plus.codes/8GHC2X6G%2BWJ'])(
  '%j is the middle of its 14 m square',
  (text) =>
    expect(readPastedPlace(text).point).toEqual({
      lat: expect.closeTo(41.0123125, 5),
      lng: expect.closeTo(28.9765625, 5),
      approximate: false,
    }),
);

test.each([
  'https://www.google.com/maps/@41.02,28.96,15z',
  'https://www.openstreetmap.org/#map=15/41.02/28.96',
  'https://yandex.com/maps/?ll=28.96%2C41.02&z=15',
])('%j shows only a view, so it is approximate', (text) =>
  expect(read(text)).toBe('~41.02, 28.96'),
);

test.each(['-33.86, -70.5', '−33,86 −70,5', '33.86 S 70.5 W', 'geo:-33.86,-70.5'])(
  '%j is south and west',
  (text) => expect(read(text)).toBe('-33.86, -70.5'),
);

test('an O is west beside a Spanish shop, and is questioned where both sides are near', () => {
  expect(read('40,4168° N, 3,7038° O', { lat: 40.5, lng: -3.6 })).toBe('40.4168, -3.7038');
  expect(read('41,0123° N, 28,9765° O', { lat: 51.5, lng: -0.1 })).toBe('41.0123, 28.9765');
  expect(read('48,0° N, 0,1° O', { lat: 48, lng: 0.2 })).toBe('eastOrWest');
});

test.each([
  ['https://maps.app.goo.gl/AbC123xyz', 'shortLink'],
  ['Shop https://maps.apple/p/AbC123', 'shortLink'],
  ['https://yandex.com/maps/-/CCUabc', 'shortLink'],
  ['https://maps.google.com/?q=95.5,28.9', 'linkWithoutPoint'],
  ['https://example.com/?q=41.0123,28.9765', 'linkWithoutPoint'],
  ['geo:41.01,28.98 or geo:41.02,28.98', 'severalPlaces'],
  ['from 40.5001,29.5001 to 41.0123,28.9765', 'severalPlaces'],
  ['2X6G+WJ İstanbul', 'shortCode'],
  ['95.0123, 10.9765', 'notCoordinates'],
  ['41.0123N 28.9765N', 'notCoordinates'],
  ['0.0, 0.0', 'notCoordinates'],
])('%j has no point: %s', (text, problem) => expect(read(text)).toBe(problem));

test.each([
  '',
  '41.01',
  '41,01',
  '41,1,28',
  '10 5',
  '12 B 34',
  '1 Mill Lane',
  'Hauptstr.12/3',
  'Hauptplatz 1, St.Veit/Glan',
  '2° piano, Via Roma 4',
  'Flat 4B, 12 Rue Basse',
])('%j is left to the search', (text) => expect(read(text)).toBe(text));

test.each([
  ['https://maps.google.com/?q=41.0123,28.9765 second floor', 'second floor'],
  [
    'We are here: https://maps.google.com/?q=41.0123,28.9765. Ring twice',
    'We are here, Ring twice',
  ],
  ['Shop (https://waze.com/ul?ll=41.0123,28.9765), 2nd door', 'Shop, 2nd door'],
  ['https://example.com/contact\ngeo:41.0123,28.9765', ''],
  ['Blue gate 41.0123, 28.9765 flat 2', 'Blue gate, flat 2'],
])('the point is found inside %j', (text, words) =>
  expect(readPastedPlace(text)).toEqual({
    point: { lat: 41.0123, lng: 28.9765, approximate: false },
    words,
  }),
);

test.each([
  'https://maps.google.com/?q=%C3%84ulestrasse+12',
  'https://www.google.com/maps/place/%C3%84ulestrasse+12/@41.02,28.96,10z',
  'https://maps.apple.com/?address=%C3%84ulestrasse%2012',
  'geo:0,0?q=Äulestrasse+12',
  'Äulestrasse 12\nhttps://maps.app.goo.gl/AbC123xyz',
  'https://www.google.com/maps/dir/40.5,29.5/Äulestrasse+12/@41.02,28.96,10z',
  'https://www.google.com/maps/dir/Shop/Äulestrasse+12/data=!1m5!2m2!1d29.5!2d40.5!1m0',
  'https://maps.apple.com/?saddr=40.5,29.5&daddr=Äulestrasse+12&ll=40.5,29.5',
  'https://www.bing.com/maps?rtp=pos.40.5_29.5~pos.40.6_29.4~adr.Äulestrasse+12',
  'https://yandex.ru/maps/?rtext=40.5,29.5~40.6,29.4~Äulestrasse+12',
])('%j holds only an address to search for', (text) => expect(read(text)).toBe('Äulestrasse 12'));

test.each([
  'https://www.google.com/maps/dir/40.5,29.5//@40.5,29.5,12z',
  'https://www.google.com/maps/dir/40.5,29.5/',
  'https://www.google.com/maps/dir/Shop//data=!2m2!1d29.5!2d40.5!1m0',
  'https://www.google.com/maps/dir/?api=1&origin=40.5,29.5',
  'https://maps.google.com/maps?saddr=40.5,29.5&daddr=&ll=40.5,29.5',
  'https://www.openstreetmap.org/directions?route=40.5%2C29.5%3B#map=9/40.5/29.5',
  'https://www.waze.com/live-map/directions?from=ll.40.5%2C29.5&to=place.ChIJ',
  'https://2gis.ru/directions/points/29.5%2C40.5%7C28.9%2C41.0?m=29.2%2C40.8%2F9',
])('the start of %j is not taken for its end', (text) =>
  expect(read(text)).toBe('routeWithoutEnd'),
);

test('a tiny longitude is written with no exponent', () => {
  expect(pointText({ lat: 51.5, lng: -1e-7 })).toBe('51.5, 0');
  expect(pointText({ lat: 51.5, lng: 1e-6 })).toBe('51.5, 0.000001');
});
