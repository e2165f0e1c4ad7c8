import * as fc from 'fast-check';
import { rowOrder } from '../rowOrder';

const ids = fc.uniqueArray(fc.nat(20));

test('the shown rows read in their order, and every drawn row stays, once', () => {
  fc.assert(
    fc.property(ids, ids, (drawn, shown) => {
      const order = rowOrder(drawn, shown);
      expect(order.filter((id) => shown.includes(id))).toEqual(shown);
      expect([...order].sort()).toEqual([...new Set([...drawn, ...shown])].sort());
      expect(rowOrder(order, shown)).toEqual(order);
    }),
  );
});

test('only a row that is out of order moves', () => {
  expect(rowOrder([1, 2, 3, 4, 5], [2, 5])).toEqual([1, 2, 3, 4, 5]);
  expect(rowOrder([1, 2, 3, 4, 5], [3, 1, 5])).toEqual([2, 3, 1, 4, 5]);
});
