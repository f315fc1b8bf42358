import { expect, it } from 'vitest';
import { foldName, hashOf, NameIndex } from '../nameIndex';

it.each([
  ["L'Haÿ-les-Roses", 'lhaylesroses'],
  ['Gießen', 'giessen'],
  ['𠮷田 町', '𠮷田町'],
])('%s is filed as %s', (name, folded) => {
  expect(foldName(name)).toBe(folded);
  expect(hashOf(name)).toBe(hashOf(folded));
});

it('gives each owner of a name once and in order, where names share buckets', () => {
  const others = Array.from({ length: 100_000 }, (_, nth) => `Town ${nth}`);
  const index = new NameIndex(['Köln', 'Koln', 'KOLN', ...others].map(hashOf), [
    ...[3, 3, 7],
    ...others.keys(),
  ]);
  expect(index.ownersOf('koln')).toEqual([3, 7]);
  expect(index.ownersOf('bonn')).toEqual([]);
  for (let nth = 0; nth < others.length; nth += 997)
    expect(index.ownersOf(others[nth])).toEqual([nth]);
});
