// A menu's bytes are kept in pieces of a few products, so a Confirm costs only the pieces it touched.
import { LRUCache } from 'lru-cache';
import pLimit from 'p-limit';
import { gzipFrame, gzipPiece } from '../../platform/http/gzipPieces.js';
import { spareTurn } from '../../platform/turns.js';

const MAX_CACHED_BYTES = 32 * 1024 * 1024;
const MAX_CACHED_BODIES = 500;
const PRODUCTS_PER_PIECE = 16;
const PIECES_PER_TURN = 4;
const BUILT_AT_ONCE = 2;
const NOTHING = Buffer.alloc(0);

const ENCODINGS = {
  gzip: { pieceOf: gzipPiece, frameOf: gzipFrame },
  identity: {
    pieceOf: text => ({ bytes: Buffer.from(text) }),
    frameOf: () => [NOTHING, NOTHING],
  },
};

/** Joins the pieces, which then point into the result and keep no bytes of their own. */
function joined(pieces, [before, after]) {
  const bytes = Buffer.concat([before, ...pieces.map(one => one.bytes), after]);
  let end = before.length;
  for (const piece of pieces) {
    const start = end;
    end += piece.bytes.length;
    piece.bytes = bytes.subarray(start, end);
  }
  return bytes;
}

/** Whether `piece` still holds the products that come in `items` from `at`. */
function isCurrent(piece, items, at, changed) {
  const count = Math.min(PRODUCTS_PER_PIECE, items.length - at);
  return (
    piece?.products?.length === count &&
    piece.products.every((one, i) => one === items[at + i] && !changed.has(one))
  );
}

/** `{items, ...rest}` as bytes. A piece of the `old` body serves again unless one of its products has `changed`. */
async function build({ items, ...rest }, encoding, old, changed) {
  const { pieceOf, frameOf } = ENCODINGS[encoding];
  const pieces = [old?.pieces[0] ?? pieceOf('{"items":[')];
  let made = 0;
  for (let at = 0; at < items.length; at += PRODUCTS_PER_PIECE) {
    const known = old?.pieces[pieces.length];
    if (isCurrent(known, items, at, changed)) {
      pieces.push(known);
      continue;
    }
    const products = items.slice(at, at + PRODUCTS_PER_PIECE);
    const text = JSON.stringify(products).slice(1, -1);
    pieces.push({ ...pieceOf(at > 0 ? `,${text}` : text), products });
    if (++made % PIECES_PER_TURN === 0) {
      await spareTurn();
    }
  }
  pieces.push(pieceOf(`],${JSON.stringify(rest).slice(1)}`));
  return { pieces, bytes: joined(pieces, frameOf(pieces)) };
}

function changedSince({ changes }, version) {
  const ids = [];
  changes.versions.forEach((at, id) => at > version && ids.push(id));
  return ids;
}

/** Whether the catalog remembers all that changed after `version`. */
export const knowsChangesSince = ({ store, changes }, version) =>
  version >= changes.since && version <= store.menuVersion;

function contentOf(entry, since) {
  const { products } = entry;
  if (since === undefined) {
    return { items: [...products.values()] };
  }
  const ids = changedSince(entry, since);
  return {
    items: ids.flatMap(id => products.get(id) ?? []),
    removed: ids.filter(id => !products.has(id)),
  };
}

/** Gives `bodyOf(entry, {encoding, since})`: a catalog entry's menu, or what changed after a version. */
export function createMenuBodies(factsOf) {
  const bodies = new LRUCache({
    max: MAX_CACHED_BODIES,
    maxSize: MAX_CACHED_BYTES,
    sizeCalculation: body => body.bytes.length,
  });
  const building = new Map();
  const inTurn = pLimit(BUILT_AT_ONCE);

  async function renew(key, entry, { encoding, since }) {
    const { store, products } = entry;
    const last = bodies.get(key);
    const old =
      last && knowsChangesSince(entry, last.store.menuVersion) ? last : null;
    const changed = new Set(
      old &&
        changedSince(entry, old.store.menuVersion).map(id => products.get(id)),
    );
    const isDifference = knowsChangesSince(entry, since);
    const body = await build(
      {
        ...contentOf(entry, isDifference ? since : undefined),
        ...factsOf(store),
      },
      encoding,
      old,
      changed,
    );
    // A difference is asked for within moments, and would keep replaced products alive for days.
    bodies.set(key, { ...body, store, ...(isDifference && { pieces: [] }) });
    return { bytes: body.bytes, store };
  }

  function renewOnce(key, entry, options) {
    if (!building.has(key)) {
      const body = inTurn(renew, key, entry, options);
      building.set(
        key,
        body.finally(() => building.delete(key)),
      );
    }
    return building.get(key);
  }

  /** Resolves to `{bytes, store}`. */
  return async function bodyOf(entry, options) {
    const { store } = entry;
    const key = `${store.id} ${options.encoding} ${options.since}`;
    const known = bodies.get(key);
    if (known?.store === store) {
      return known;
    }
    // One that is under way may be older than this request. The next cannot be.
    const earlier = building.has(key) && (await building.get(key));
    return earlier.store === store ? earlier : renewOnce(key, entry, options);
  };
}
