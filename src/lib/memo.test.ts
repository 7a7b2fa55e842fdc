import { memoMap } from './memo';

test('memoMap keeps the order, and computes only for the items that changed', () => {
  const computed = [];
  const doubled = memoMap((value) => {
    computed.push(value);
    return value * 2;
  });
  expect(doubled([1, 2, 3])).toEqual([2, 4, 6]);
  expect(doubled([1, 5, 6, 3])).toEqual([2, 10, 12, 6]);
  expect(doubled([6, 3])).toEqual([12, 6]);
  expect(computed).toEqual([1, 2, 3, 5, 6]);
});
