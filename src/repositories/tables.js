// The tables of the user's data, each described once. Their SQL, their kept twins, their records in a
// backup and the backup's version all follow from this.

// How a column is taken from the JSON list `value`, and how it is put into JSON.
const plain = { from: (index) => `value ->> ${index}`, to: (column) => column };
const flag = { from: plain.from, to: (column) => `json(iif(${column}, 'true', 'false'))` };
const json = {
  from: (index) => `nullif(value -> ${index}, 'null')`,
  to: (column) => `json(${column})`,
};

/** A backup leaves it out while it is null. */
const optional = (kind) => ({ ...kind, isOptional: true });

/**
 * Parents come first. A row is an object with the `columns` as its keys.
 * @type {Record<string, {
 *   key: string[], columns: object, own?: string, needs?: Record<number, string>
 * }>} `own` is true of the rows that are the user's, and `needs` of a row that needs a backup version.
 */
export const TABLES = {
  categories: {
    key: ["id"],
    columns: {
      id: plain,
      name: plain,
      isBuiltIn: flag,
      templateFields: json,
      mergeState: optional(json),
    },
    own: "NOT isBuiltIn",
    needs: {
      2: "EXISTS (SELECT 1 FROM json_each(templateFields) WHERE value ->> 'unit' = 'text')",
    },
  },
  items: {
    key: ["id"],
    columns: {
      id: plain,
      name: plain,
      categoryId: plain,
      notes: plain,
      isSample: flag,
      createdAt: plain,
      updatedAt: plain,
      fitAs: optional(plain),
      group: optional(plain),
      keepFree: optional(json),
      wayIn: optional(json),
      mergeState: optional(json),
    },
    needs: {
      2: "fitAs IS NOT NULL",
      3: `coalesce("group", keepFree, wayIn) IS NOT NULL OR fitAs = 'thing'`,
    },
  },
  measurements: {
    key: ["id"],
    columns: {
      id: plain,
      itemId: plain,
      label: plain,
      value: json,
      unit: plain,
      position: plain,
      axis: optional(plain),
      measuredAt: optional(plain),
      earlier: optional(json),
      mergeState: optional(json),
    },
    needs: { 2: "axis IS NOT NULL OR unit = 'text'", 3: "axis = 'unsure'" },
  },
  places: {
    key: ["itemId"],
    columns: { itemId: plain, latitude: json, longitude: json, label: plain, radiusMeters: plain },
  },
  photos: {
    key: ["itemId", "position"],
    columns: {
      file: plain,
      itemId: plain,
      position: plain,
      arrows: json,
      mergeState: optional(json),
    },
    needs: { 2: "position > 0 OR arrows <> '[]'" },
  },
  deletedIds: { key: ["id"], columns: { id: plain, deletedAt: plain } },
};

export const PARENTS_FIRST = Object.keys(TABLES);

export const columnsOf = (table) => Object.keys(TABLES[table].columns);

/** A column's name in SQL, where "group" is a keyword. */
export const quoted = (column) => `"${column}"`;

export const ownRows = (table) => TABLES[table].own ?? "true";

/** Gives the way from a table's row to its record in a backup, key for key. */
export function recordWriter(table) {
  const columns = Object.entries(TABLES[table].columns);
  return (row, photoPath) => {
    const record = {};
    for (const [name, { isOptional }] of columns) {
      if (!isOptional || row[name] !== null) record[name] = row[name];
      // The specification's items name their photo. No reader uses it.
      if (name === "notes") record.photoPath = photoPath;
    }
    return record;
  };
}
