import { expect, test, vi } from 'vitest';
import { memoizeByIndex } from '../src';

test('each key is worked out once and keeps its own value, in the array or outside it', () => {
  const keys = [0, 7, 7.5, -1, 2047, 2048, 2055, 2 ** 32 + 7, NaN, '7', 'expired', undefined];
  const compute = vi.fn((key) => ({ key }));
  const lookUp = memoizeByIndex(compute);
  expect([...keys, ...keys].map((key) => lookUp(key).key)).toEqual([...keys, ...keys]);
  expect(compute).toHaveBeenCalledTimes(keys.length);
});
