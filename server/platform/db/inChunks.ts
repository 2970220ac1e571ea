// Both engines limit the parameters of one statement.
const CHUNK = 500;

/** Runs a statement for each slice of a list of any length, and joins the results. */
export async function inChunks<Item, Result>(
  items: readonly Item[],
  run: (chunk: Item[]) => Promise<Result[]>,
): Promise<Result[]> {
  const results: Result[] = [];
  for (let start = 0; start < items.length; start += CHUNK) {
    results.push(...(await run(items.slice(start, start + CHUNK))));
  }
  return results;
}
