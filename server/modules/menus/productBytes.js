// Writing a page of products as JSON takes longer than finding them, so the bytes of those shown lately
// are kept. They go round a row of buffers, which is only as long as the last few seconds' searches need.
const SHELF_BYTES = 512 * 1024;
const MOST_SHELVES = 64;
const KEEP_MS = 10_000;
// A page of products, with room to spare.
const SPARE_BYTES = 40 * 1024;
const COMMA = 0x2c;
const LIST_START = Buffer.from('{"items":[');

/** `{"a":1}` as `,"a":1}`, to end another object with. */
const asEnding = members => `,${JSON.stringify(members).slice(1)}`;

export function createProductBytes(shelfBytes = SHELF_BYTES) {
  const kept = new Map();
  const shelves = [];
  let shelf = null;

  // A product that a later shelf has too is only written once more.
  function dropOldest() {
    const oldest = shelves.shift();
    oldest.products.forEach(product => kept.delete(product));
    return oldest.buffer;
  }

  /** Only between two lists, since it may write over the oldest shelf. */
  function nextShelf() {
    const now = performance.now();
    let buffer;
    while (shelves.length === MOST_SHELVES || shelves[0]?.keptUntil < now) {
      buffer = dropOldest();
    }
    buffer ??= Buffer.allocUnsafeSlow(shelfBytes);
    shelf = { buffer, used: 0, products: [], keptUntil: now + KEEP_MS };
    shelves.push(shelf);
  }

  /** The product's JSON, after a comma. The catalog changes these three fields in place, and no others. */
  function bytesOf(product) {
    const { stock, priceCents, updatedAt } = product;
    const known = kept.get(product);
    if (
      known?.stock === stock &&
      known.priceCents === priceCents &&
      known.updatedAt === updatedAt
    ) {
      return known.bytes;
    }
    const json = JSON.stringify(product);
    const { buffer, used } = shelf;
    // No letter takes more than three bytes.
    if (used + 3 * json.length >= buffer.length) {
      return Buffer.from(`,${json}`);
    }
    buffer[used] = COMMA;
    shelf.used += 1 + buffer.write(json, used + 1);
    shelf.products.push(product);
    const bytes = buffer.subarray(used, shelf.used);
    kept.set(product, { bytes, stock, priceCents, updatedAt });
    return bytes;
  }

  /** `{items: products, ...rest}` as JSON. `moreOf(product)` may give each item further members. */
  return function listBytes(products, rest, moreOf) {
    if (!shelf || shelf.used + SPARE_BYTES > shelfBytes) {
      nextShelf();
    }
    const pieces = moreOf
      ? products.flatMap(product => [
          bytesOf(product).subarray(0, -1),
          Buffer.from(asEnding(moreOf(product))),
        ])
      : products.map(bytesOf);
    if (pieces.length > 0) {
      pieces[0] = pieces[0].subarray(1);
    }
    return Buffer.concat([
      LIST_START,
      ...pieces,
      Buffer.from(`]${asEnding(rest)}`),
    ]);
  };
}
