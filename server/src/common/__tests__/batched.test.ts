import { expect, test } from 'vitest';
import { batched } from '../batched';

test('callers who wait at the same time go together, up to the size of a group', async () => {
  const groups: number[][] = [];
  const double = batched(3, async (inputs: number[]) => {
    groups.push(inputs);
    return inputs.map((input) => input * 2);
  });
  expect(await Promise.all([1, 2, 3, 4, 5].map(double))).toEqual([2, 4, 6, 8, 10]);
  expect(groups).toEqual([
    [1, 2, 3],
    [4, 5],
  ]);
});

test('a group that fails does not hold up the next', async () => {
  const run = batched(2, async (inputs: string[]) => {
    if (inputs.includes('bad')) throw new Error('No room');
    return inputs;
  });
  const outcomes = await Promise.allSettled(['a', 'b', 'bad', 'c', 'd'].map(run));
  expect(outcomes.map(({ status }) => status)).toEqual([
    'fulfilled',
    'fulfilled',
    'rejected',
    'rejected',
    'fulfilled',
  ]);
});
