import { text } from 'node:stream/consumers';

const messageOf = (error: unknown): string => (error instanceof Error ? error.message : String(error));

async function readEntries(): Promise<unknown[]> {
  // A null field counts as absent, and so takes its default.
  const entries: unknown = JSON.parse(await text(process.stdin), (_, value) => value ?? undefined);
  if (!Array.isArray(entries)) throw new Error('Expected a JSON array');
  return Array.from(entries);
}

/**
 * Reads a JSON array on standard input and prints the array of its results. A bad entry gives `{error}` in its place,
 * so that it costs no other entry its result. The exit code is 1 when there is no result at all.
 */
export async function mapJsonArray(convert: (entry: unknown) => unknown): Promise<void> {
  try {
    const entries = await readEntries();
    let failures = 0;
    const results: unknown[] = [];
    for (const [index, entry] of entries.entries()) {
      try {
        results.push(await convert(entry));
      } catch (error) {
        console.error(`Entry ${index + 1}: ${messageOf(error)}`);
        if (++failures === entries.length) process.exitCode = 1;
        results.push({ error: messageOf(error) });
      }
    }
    console.log(JSON.stringify(results));
  } catch (error) {
    console.error(`Input: ${messageOf(error)}`);
    process.exitCode = 1;
  }
}
