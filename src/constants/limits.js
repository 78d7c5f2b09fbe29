export const LIMITS = {
  freeItems: 10,
  nameLength: 80,
  labelLength: 40,
  notesLength: 2000,
  rows: 30,
  textLength: 24,
  earlierValues: 20,
  photos: 6,
  photoSide: 1600,
  value: 100000,
  radiusMin: 50,
  radiusMax: 5000,
  keptSets: 5,
  backupItems: 100000,
  backupRecordMegabytes: 20,
  backupRecordValues: 10000,
  backupKeys: 1000,
  backupDepth: 16,
};

export const DEFAULT_RADIUS = 300;
