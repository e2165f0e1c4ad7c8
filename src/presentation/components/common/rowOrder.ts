/**
 * Puts the rows that a list has drawn, and any new ones, in an order where `shown` reads from top to
 * bottom. A row that moves is laid out again, so rows already in order stay where they are.
 */
export function rowOrder<Id>(drawn: readonly Id[], shown: readonly Id[]): Id[] {
  const order = [...drawn];
  let last = -1;
  for (const id of shown) {
    const place = order.indexOf(id);
    if (place > last) {
      last = place;
      continue;
    }
    if (place === -1) last += 1;
    else order.splice(place, 1);
    order.splice(last, 0, id);
  }
  return order;
}
