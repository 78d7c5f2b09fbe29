const PAGE_ITEMS = 500;

/**
 * Awaits `take(page)` for each part of a long list, so that memory stays flat and the screen keeps
 * moving. `onProgress(fraction)` is awaited before each, and may throw to stop.
 */
export async function forEachPage(list, take, onProgress) {
  for (let first = 0; first < list.length; first += PAGE_ITEMS) {
    await onProgress?.(first / list.length);
    await take(list.slice(first, first + PAGE_ITEMS));
  }
}
