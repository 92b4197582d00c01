// Reads a menu and works out what to write. It runs in a worker, so all that is long goes in and
// out as JSON text, which costs the main thread nothing until it opens each short piece.
import { hash, randomUUID } from 'node:crypto';
import { batchesOf } from '../../../platform/db/batches.js';
import { FileError } from '../../../platform/files/textFiles.js';
import { readMenu } from '../reading/readMenu.js';
import { withRestrictionsKept } from '../reading/restrictions.js';
import { findingsOn, isMultiplied, isTenfold } from './plausibility.js';
import { summaryOf } from './summary.js';

const ROWS_PER_STEP = 50;
const MOST_PICTURES_PER_STORE = 5000;

const isListed = row => row?.retired === 0;

/** Gives each address its picture's id, until the store has as many as it may. */
function pictureIds(storeId) {
  const ids = new Map();
  return url => {
    if (url && ids.size < MOST_PICTURES_PER_STORE) {
      ids.set(url, hash('sha256', `${storeId} ${url}`).slice(0, 32));
    }
    return ids.get(url) ?? null;
  };
}

/** A product whose price is doubted keeps its old one, against which the next feed is judged. */
function pricingOf({ priceCents, retired }, old, isTrusted) {
  const hasPriceRisen = Number(
    Boolean(old) &&
      (old.hasPriceRisen === 1 || isMultiplied(old.priceCents, priceCents)),
  );
  return old && !isTrusted && isTenfold(old.priceCents, priceCents)
    ? {
        hasPriceRisen,
        priceCents: old.priceCents,
        doubtedPriceCents: retired ? null : priceCents,
        retired: 1,
      }
    : { hasPriceRisen, doubtedPriceCents: null };
}

/** `row` is what to save, without its versions. A count cannot raise what has sold since `soldUpTo`. */
function changeOf(product, old, options) {
  const { storeId, isTrusted, soldUpTo, pictureIdOf, newIds } = options;
  const { onHand: count, effects, ...rest } = product;
  const details = {
    ...rest,
    ...pricingOf(product, old, isTrusted),
    effects: JSON.stringify(effects),
    pictureId: product.retired ? null : pictureIdOf(product.image),
    leftAt: null,
  };
  const hasSoldSince = (old?.countedSaleAt ?? -Infinity) > soldUpTo;
  const onHand = hasSoldSince ? Math.min(count, old.onHand) : count;
  const hasSameDetails =
    old && Object.keys(details).every(name => details[name] === old[name]);
  return {
    product,
    old,
    hasSameDetails,
    isNeeded: !hasSameDetails || old.onHand !== onHand,
    row: {
      ...details,
      id: old?.id ?? newIds.pop(),
      dispensaryId: storeId,
      onHand,
    },
  };
}

const takesAway = ({ row, old }) =>
  isListed(old) &&
  (row.retired || row.onHand < old.onHand || row.menuType !== old.menuType);

/** What leaves the menu or lowers it goes first, so that no state between two steps offers too much. */
function stepsOf(gone, changes) {
  const needed = changes.filter(change => change.isNeeded);
  const writes = [
    ...gone.map(old => ({ old })),
    ...needed.filter(takesAway),
    ...needed.filter(change => !takesAway(change)),
  ];
  const used = new Set(changes.map(({ row }) => row.pictureId));
  return Array.from(batchesOf(writes, ROWS_PER_STEP), batch =>
    JSON.stringify({
      goneIds: batch.filter(({ row }) => !row).map(({ old }) => old.id),
      counts: batch
        .filter(write => write.hasSameDetails)
        .map(({ row }) => [row.id, row.onHand]),
      rows: batch
        .filter(write => write.row && !write.hasSameDetails)
        .map(({ row }) => row),
      unusedPictureIds: batch
        .map(({ old }) => old?.pictureId)
        .filter(id => id && !used.has(id)),
    }),
  );
}

function countsOf(gone, changes) {
  const count = test => changes.filter(test).length;
  const listed = test => count(change => isListed(change.row) && test(change));
  return {
    added: listed(({ old }) => !isListed(old)),
    changed: listed(({ old, isNeeded }) => isListed(old) && isNeeded),
    unchanged: listed(({ isNeeded }) => !isNeeded),
    retired:
      gone.filter(isListed).length +
      count(({ old, row }) => isListed(old) && !isListed(row)),
    keptLower: count(({ product, row }) => row.onHand < product.onHand),
  };
}

async function plan({ bytes, pages, restricting, reading, ...options }) {
  const { products, columns, notes } = await readMenu(bytes, reading);
  const oldRows = pages.flatMap(page => JSON.parse(page));
  const unseen = new Map(oldRows.map(row => [row.externalSku, row]));
  const pictureIdOf = pictureIds(options.storeId);
  // In order, so that one step's new rows share a few pages of the database's index.
  const newIds = products
    .filter(read => !unseen.has(read.externalSku))
    .map(() => randomUUID())
    .sort();
  const changes = products.map(read => {
    const old = unseen.get(read.externalSku);
    unseen.delete(read.externalSku);
    const product = withRestrictionsKept(read, old, columns.restricting);
    return changeOf(product, old, { ...options, pictureIdOf, newIds });
  });
  const gone = [...unseen.values()].filter(row => row.leftAt === null);
  const known = changes.filter(({ old, product }) => old && isListed(product));
  const withheld = changes.filter(({ product }) => product.retired).length;
  if (withheld > 0) {
    notes.skipped['marked inactive, retired or offline'] = withheld;
  }
  return {
    notes,
    columns,
    counts: countsOf(gone, changes),
    findings: findingsOn(
      { products: oldRows.filter(isListed), restricting },
      {
        products: changes.map(change => change.product).filter(isListed),
        restricting: columns.restricting,
      },
    ),
    ...summaryOf(gone, changes),
    hasNewDoubts: known.some(
      ({ old, row }) => row.doubtedPriceCents && !old.doubtedPriceCents,
    ),
    rises: JSON.stringify(
      known
        .filter(({ old, product }) =>
          isMultiplied(old.priceCents, product.priceCents),
        )
        .map(({ old, product }) => [old.id, product.priceCents]),
    ),
    steps: stepsOf(gone, changes),
  };
}

/** An error's class does not survive the way out of a worker, so a refusal is a value. */
export default async function planMenu(task) {
  try {
    return await plan(task);
  } catch (error) {
    if (error instanceof FileError) {
      return { refusal: error.message };
    }
    throw error;
  }
}
