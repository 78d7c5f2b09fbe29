export const TRANSFER_LIMITS = {
  importMegabytes: 20,
  importItems: 10000,
  // Room for the most items with the most rows each, one line a measurement.
  importLines: 400000,
  importColumns: 200,
  importTables: 50,
  // Android passes a shared text through a buffer of 1 MB, and drops a larger one.
  textCharacters: 100000,
  pdfItems: 500,
  pdfPhotos: 300,
  // Android encodes the page once more, and refuses it above 20 MiB.
  pdfMegabytes: 14,
};
