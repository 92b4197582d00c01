// A till's inventory has a row for each package and room. A menu has one listing a SKU.
import { FileError } from '../../../platform/files/tables.js';
import { kindsWithholding, withheld } from './restrictions.js';

const isOneProduct = (a, b) =>
  a.variantKey === b.variantKey &&
  a.priceCents === b.priceCents &&
  (a.menuType === b.menuType || [a.menuType, b.menuType].includes('both'));

/** The counts of the packages on sale, with the strongest one's amounts and the narrower menu. */
function addUp(a, b) {
  const menuType = a.menuType === 'both' ? b.menuType : a.menuType;
  const onSale = [a, b].filter(product => !product.withheldBy);
  if (onSale.length === 0) {
    return withheld({ ...a, menuType }, [a, b].flatMap(kindsWithholding));
  }
  const strength = product => product.thcMg ?? product.thcPct ?? 0;
  return {
    ...onSale.reduce((x, y) => (strength(y) > strength(x) ? y : x)),
    menuType,
    onHand: onSale.reduce((sum, product) => sum + product.onHand, 0),
  };
}

export class Listings {
  #bySku = new Map();
  #location;

  /** Gives the reason where the row cannot join those of its SKU. */
  add(product, { line, row }) {
    this.#location ||= row.location;
    if (row.location && row.location !== this.#location) {
      throw new FileError(
        `Line ${line} is of another location than the lines above. Export one store at a time.`,
      );
    }
    const first = this.#bySku.get(product.externalSku);
    if (!first) {
      this.#bySku.set(product.externalSku, { product, line, row });
      return;
    }
    // A row that is simply there twice must not double the stock.
    first.rowsSeen ??= new Set([JSON.stringify(first.row)]);
    const whole = JSON.stringify(row);
    if (first.rowsSeen.has(whole) || !isOneProduct(first.product, product)) {
      return `its sku is already used on line ${first.line}`;
    }
    first.rowsSeen.add(whole);
    first.product = addUp(first.product, product);
  }

  /** `{ product, line, row }` for each SKU, by its first row. */
  all() {
    return [...this.#bySku.values()];
  }
}
