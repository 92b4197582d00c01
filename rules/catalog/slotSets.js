// Sets of slots, which are the small whole numbers that stand for indexed things.
// A set is an Int32Array with a bit for each slot, so one step of a loop handles 32 products.
/* eslint-disable no-bitwise */

// A list takes 64 bits a member, so past this share of all slots a set is smaller, and quicker.
const SLOTS_PER_MEMBER = 64;

const lengthFor = slotCount => (slotCount + 31) >> 5;

/** The same numbers, in a list of at least this length. */
export function withRoom(numbers, length) {
  if (length <= numbers.length) {
    return numbers;
  }
  const longer = new numbers.constructor(Math.ceil(1.25 * length));
  longer.set(numbers);
  return longer;
}

export const has = (set, slot) => (set[slot >> 5] & (1 << slot)) !== 0;

export function add(set, slot) {
  set[slot >> 5] |= 1 << slot;
}

const lowestIn = bits => 31 - Math.clz32(bits & -bits);

/** The least member from `slot` on, or -1. */
export function nextIn(set, slot) {
  let at = slot >> 5;
  let bits = at < set.length ? set[at] & (-1 << slot) : 0;
  while (bits === 0) {
    at += 1;
    if (at >= set.length) {
      return -1;
    }
    bits = set[at];
  }
  return (at << 5) + lowestIn(bits);
}

/** Adds `numbers[slot]` to `target` for each member of `set`. */
export function addRenumbered(target, set, numbers) {
  for (let at = 0; at < set.length; at += 1) {
    for (let bits = set[at]; bits !== 0; bits &= bits - 1) {
      add(target, numbers[(at << 5) + lowestIn(bits)]);
    }
  }
}

export function deleteAll(set, unwanted) {
  for (let at = 0; at < set.length; at += 1) {
    set[at] &= ~unwanted[at];
  }
}

/** Moves the members of `source` that are in `wanted` to `target`, and gives a rough count, which is 0 only for none. */
export function moveCommon(source, wanted, target) {
  let moved = 0;
  for (let at = 0; at < source.length; at += 1) {
    const common = source[at] & wanted[at];
    if (common !== 0) {
      source[at] ^= common;
      target[at] |= common;
      moved += 1;
    }
  }
  return moved;
}

/** Lends empty sets. `reset` takes them all back, so searching makes no garbage. */
export function createSetPool() {
  let sets = [];
  let length = 0;
  let lent = 0;
  return {
    reset(slotCount) {
      lent = 0;
      if (length !== lengthFor(slotCount)) {
        length = lengthFor(slotCount);
        sets = [];
      }
    },
    take() {
      sets[lent] ??= new Int32Array(length);
      return sets[lent++].fill(0);
    },
  };
}

/** The slots that have one word: a list while they are few, and then a set. */
export class Posting {
  constructor(list) {
    this.count = list.length;
    this.list = list;
    this.set = null;
  }

  /** Adding the same slot twice in a row is harmless. */
  add(slot) {
    const { list, count } = this;
    if (!list) {
      this.set = withRoom(this.set, lengthFor(slot + 1));
      this.count += has(this.set, slot) ? 0 : 1;
      add(this.set, slot);
    } else if (count === 0 || list[count - 1] !== slot) {
      this.count = list.push(slot);
      if (count > 32 && count * SLOTS_PER_MEMBER > Math.max(slot, list[0])) {
        Object.assign(this, { count: 0, list: null, set: new Int32Array(0) });
        list.forEach(member => this.add(member));
      }
    }
  }

  delete(slot) {
    const { list, set } = this;
    if (list) {
      list.splice(list.indexOf(slot), 1);
    } else {
      set[slot >> 5] &= ~(1 << slot);
    }
    this.count -= 1;
  }

  /** A copy is quicker, where the target `isEmpty`. */
  addTo(target, isEmpty) {
    const { list, set } = this;
    if (list) {
      for (let at = 0; at < list.length; at += 1) {
        add(target, list[at]);
      }
      return;
    }
    const length = Math.min(set.length, target.length);
    if (isEmpty) {
      target.set(set.subarray(0, length));
      return;
    }
    for (let at = 0; at < length; at += 1) {
      target[at] |= set[at];
    }
  }
}
