// Migration n takes a database from version n - 1 to n. A released one never changes: add another.
// The kept twins of the tables follow by themselves.
//
// Decimals are TEXT holding a JSON number, and a text value is a JSON string.
// SQLite's own conversion between text and REAL can
// change the last digits, and a value must come back exactly as it was entered.
export const MIGRATIONS = [
  `
  CREATE TABLE categories (
    id TEXT PRIMARY KEY,
    name TEXT NOT NULL,
    isBuiltIn INTEGER NOT NULL,
    templateFields TEXT NOT NULL
  ) STRICT;

  -- Rows for items to refer to. Their names and templates come with the app.
  INSERT INTO categories SELECT value, value, 1, '[]'
  FROM json_each('["furniture","storage","room","appliance","clothing","shoes","other"]');

  CREATE TABLE items (
    id TEXT PRIMARY KEY,
    name TEXT NOT NULL,
    categoryId TEXT NOT NULL REFERENCES categories (id),
    notes TEXT NOT NULL,
    photoPath TEXT,
    isSample INTEGER NOT NULL,
    createdAt TEXT NOT NULL,
    updatedAt TEXT NOT NULL
  ) STRICT;
  CREATE INDEX itemsByCategory ON items (categoryId);

  CREATE TABLE measurements (
    id TEXT NOT NULL UNIQUE,
    itemId TEXT NOT NULL REFERENCES items (id) ON DELETE CASCADE,
    label TEXT NOT NULL,
    value TEXT NOT NULL,
    unit TEXT NOT NULL,
    position INTEGER NOT NULL,
    UNIQUE (itemId, position)
  ) STRICT;

  CREATE TABLE places (
    itemId TEXT PRIMARY KEY REFERENCES items (id) ON DELETE CASCADE,
    latitude TEXT NOT NULL,
    longitude TEXT NOT NULL,
    label TEXT,
    radiusMeters INTEGER NOT NULL
  ) STRICT;

  -- One JSON value each: the entitlement cache, the editor's draft, a restore's pending settings.
  CREATE TABLE slots (name TEXT PRIMARY KEY, json TEXT NOT NULL) STRICT;
  `,
  `
  ALTER TABLE items ADD COLUMN fitAs TEXT;
  ALTER TABLE measurements ADD COLUMN axis TEXT;

  CREATE TABLE photos (
    file TEXT PRIMARY KEY,
    itemId TEXT NOT NULL REFERENCES items (id) ON DELETE CASCADE,
    position INTEGER NOT NULL,
    arrows TEXT NOT NULL,
    UNIQUE (itemId, position)
  ) STRICT;
  INSERT INTO photos SELECT photoPath, id, 0, '[]' FROM items WHERE photoPath IS NOT NULL;
  ALTER TABLE items DROP COLUMN photoPath;

  -- What a restore replaced.
  CREATE TABLE kept_categories AS SELECT 0 AS setId, * FROM categories WHERE false;
  CREATE TABLE kept_items AS SELECT 0 AS setId, * FROM items WHERE false;
  CREATE TABLE kept_measurements AS SELECT 0 AS setId, * FROM measurements WHERE false;
  CREATE TABLE kept_places AS SELECT 0 AS setId, * FROM places WHERE false;
  CREATE TABLE kept_photos AS SELECT 0 AS setId, * FROM photos WHERE false;

  UPDATE slots SET json = json_set(
    json_remove(json, '$.photoPath'),
    '$.photos',
    json(iif(
      json ->> 'photoPath' IS NULL,
      '[]',
      json_array(json_object('file', json ->> 'photoPath', 'arrows', json_array()))
    ))
  ) WHERE name = 'draft' AND json_valid(json);
  `,
  `
  ALTER TABLE items ADD COLUMN "group" TEXT;
  ALTER TABLE items ADD COLUMN keepFree TEXT;
  ALTER TABLE items ADD COLUMN wayIn TEXT;
  ALTER TABLE items ADD COLUMN mergeState TEXT;
  ALTER TABLE measurements ADD COLUMN measuredAt TEXT;
  ALTER TABLE measurements ADD COLUMN earlier TEXT;
  ALTER TABLE measurements ADD COLUMN mergeState TEXT;
  ALTER TABLE categories ADD COLUMN mergeState TEXT;
  CREATE TABLE deletedIds (id TEXT PRIMARY KEY, deletedAt TEXT NOT NULL) STRICT;
  CREATE INDEX itemsWithWayIn ON items (id) WHERE wayIn IS NOT NULL;
  CREATE INDEX itemsByGroup ON items ("group") WHERE "group" IS NOT NULL;

  -- A file never changes, so items may share one.
  CREATE TABLE shared_photos (
    file TEXT NOT NULL,
    itemId TEXT NOT NULL REFERENCES items (id) ON DELETE CASCADE,
    position INTEGER NOT NULL,
    arrows TEXT NOT NULL,
    mergeState TEXT,
    PRIMARY KEY (itemId, position)
  ) STRICT;
  INSERT INTO shared_photos SELECT file, itemId, position, arrows, NULL FROM photos NOT INDEXED;
  DROP TABLE photos;
  ALTER TABLE shared_photos RENAME TO photos;

  -- An id is never used twice, so a question about one set can never end another.
  CREATE TABLE kept_sets (
    id INTEGER PRIMARY KEY AUTOINCREMENT,
    keptAt TEXT NOT NULL,
    settings TEXT
  ) STRICT;
  INSERT INTO kept_sets
  SELECT setId, coalesce(json ->> 'keptAt', strftime('%Y-%m-%dT%H:%M:%fZ')), json -> 'settings'
  FROM (SELECT DISTINCT setId FROM kept_items)
  LEFT JOIN (SELECT json FROM slots WHERE name = 'kept' AND json_valid(json));
  DELETE FROM slots WHERE name IN ('kept', 'asRestored');
  `,
];
