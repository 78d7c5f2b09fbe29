// Changes to a row's past. They leave the item's own date alone.
import { selectItem, updateItems } from "@/repositories/items";
import { nowAsText } from "@/rules/common/dates";
import { renewed, withoutEarlier } from "@/rules/history/values";
import { editCollection } from "@/services/writeGate";

const changeRow = (itemId, rowId, change) =>
  editCollection(async (db) => {
    const before = await selectItem(db, itemId);
    const item = {
      ...before,
      measurements: before.measurements.map((row) =>
        row.id === rowId ? change(row, before) : row,
      ),
    };
    await updateItems(db, [{ item, before }]);
    return item;
  });

// Both give the item as stored.
export const renewValue = (itemId, rowId) =>
  changeRow(itemId, rowId, (row, item) => renewed(row, item, nowAsText()));
export const removeEarlierValue = (itemId, rowId, value) =>
  changeRow(itemId, rowId, (row, item) => withoutEarlier(row, item, value));
