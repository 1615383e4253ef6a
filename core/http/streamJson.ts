function isAsyncIterable(value: unknown): value is AsyncIterable<unknown> {
  return typeof value === "object" && value !== null && Symbol.asyncIterator in value
}

/** Writes an object as JSON. A property that yields batches of items becomes one array. */
export async function* writeJsonChunks(
  properties: Record<string, unknown>
): AsyncGenerator<string> {
  let separator = "{"
  for (const [name, value] of Object.entries(properties)) {
    yield `${separator}\n${JSON.stringify(name)}: `
    if (isAsyncIterable(value)) yield* writeArrayChunks(value as AsyncIterable<unknown[]>)
    else yield JSON.stringify(value, null, 2)
    separator = ","
  }
  yield "\n}\n"
}

async function* writeArrayChunks(batches: AsyncIterable<unknown[]>): AsyncGenerator<string> {
  let separator = ""
  yield "["
  for await (const items of batches) {
    if (items.length === 0) continue
    yield separator + items.map((item) => `\n${JSON.stringify(item, null, 2)}`).join(",")
    separator = ","
  }
  yield "]"
}
