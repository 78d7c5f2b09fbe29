import { dateIn, sinceOf, winnerOf } from "@/rules/merge/state";

/**
 * The keys of both sides' lists that `stays`, in the order of the side that last moved them, and then the
 * other's. `keysOf(side)` gives a side's, and `part` names the date of its order.
 */
export function mergedOrder(sides, part, keysOf, stays) {
  const orders = sides.map((item) => ({ item, keys: keysOf(item).filter(stays) }));
  const first = winnerOf(orders, ({ item, keys }) => [
    dateIn(item, part),
    sinceOf(item),
    keys.length,
    `${keys}`,
  ]);
  return [...new Set([...first.keys, ...orders.flatMap(({ keys }) => keys)])];
}
