import { expect, it } from 'vitest';
import { entryOf, hashOf, ownersOf, toIndex } from '../towns/nameIndex';

it.each([
  ["L'Haÿ-les-Roses", 'lhaylesroses'],
  ['Gießen', 'giessen'],
  ['𠮷田 町', '𠮷田町'],
])('%s is filed as %s', (name, folded) => {
  expect(hashOf(name)).toBe(hashOf(folded));
  expect(hashOf(name)).not.toBe(hashOf(folded.slice(0, -1)));
  expect(hashOf(name, 4)).toBe(hashOf(folded.slice(0, 4)));
});

it('gives each owner of a name once and in order', () => {
  const others = Array.from({ length: 1000 }, (_, nth) => [`Town ${nth}`, nth]);
  const names = [['KOLN', 7], ['Köln', 3], ['Koln', 3], ...others];
  const index = toIndex(names.map(([name, owner]) => entryOf(hashOf(name), owner)));
  expect(ownersOf(index, hashOf('koln'))).toEqual([3, 7]);
  expect(ownersOf(index, hashOf('bonn'))).toEqual([]);
  for (const [name, owner] of others) expect(ownersOf(index, hashOf(name))).toEqual([owner]);
});
