/**
 * Places as people write them down, with room made for each tie: 1, 1, 2 is 1, 1, 3. Tied players share the
 * points of the places that they cover, so otherwise second place would score twice.
 */
export function spreadTies<Result extends { place: number }>(
  results: readonly Result[],
): (Result & { tieSize: number })[] {
  const tieSizes = new Map<number, number>();
  for (const { place } of results) tieSizes.set(place, (tieSizes.get(place) ?? 0) + 1);

  const spread = new Map<number, { place: number; tieSize: number }>();
  let firstFree = 1;
  for (const [written, tieSize] of [...tieSizes].sort(([a], [b]) => a - b)) {
    const place = Math.max(written, firstFree);
    spread.set(written, { place, tieSize });
    firstFree = place + tieSize;
  }
  // V8 is several times slower at adding a key to a copy than at copying into an object that has it.
  return results.map((result) => ({ tieSize: 1, ...result, ...spread.get(result.place) }));
}
