// All slots in one order, so that a search can stop as soon as it has its page.
import {
  addRenumbered,
  createSetPool,
  has,
  nextIn,
  withRoom,
} from './slotSets.js';

const GAP = -1;
// Testing a slot costs about half as much as finding a member's place.
const TESTS_PER_MEMBER = 2;

/** The first place before `end` that `isPast`, or else `end`. All that follow it must be past too. */
export function firstWhere(isPast, end) {
  let start = 0;
  while (start < end) {
    const middle = Math.floor((start + end) / 2);
    if (isPast(middle)) {
      end = middle;
    } else {
      start = middle + 1;
    }
  }
  return start;
}

function nextMember(set, slots, place, end) {
  while (place < end && !has(set, slots[place])) {
    place += 1;
  }
  return place;
}

/** Changes wait for `settle`, which merges them all in one pass. Settle before reading. */
export function createSlotOrder(compare) {
  let arriving = [];
  const pool = createSetPool();
  let slots = new Int32Array(0);
  // By slot. One that is still arriving has its position in that list, counted from -1 down.
  let places = new Int32Array(0);
  let count = 0;
  let firstGap = Infinity;

  const placeWhere = isPast => firstWhere(place => isPast(slots[place]), count);

  function closeGaps() {
    const [list, end] = [slots, count];
    let kept = Math.min(firstGap, end);
    for (let place = kept; place < end; place += 1) {
      if (list[place] !== GAP) {
        list[kept++] = list[place];
      }
    }
    count = kept;
    firstGap = Infinity;
  }

  function merge(sorted) {
    slots = withRoom(slots, count + sorted.length);
    let end = count;
    let slot;
    const isPast = place => compare(slot, slots[place]) < 0;
    for (let at = sorted.length - 1; at >= 0; at -= 1) {
      slot = sorted[at];
      const place = firstWhere(isPast, end);
      slots.copyWithin(place + at + 1, place, end);
      slots[place + at] = slot;
      end = place;
    }
    count += sorted.length;
  }

  function notePlaces() {
    const [list, bySlot, end] = [slots, places, count];
    for (let place = 0; place < end; place += 1) {
      bySlot[list[place]] = place;
    }
  }

  return {
    add(slot) {
      places = withRoom(places, slot + 1);
      places[slot] = -arriving.push(slot);
    },

    delete(slot) {
      const place = places[slot];
      if (place < 0) {
        arriving[-place - 1] = GAP;
      } else {
        slots[place] = GAP;
        firstGap = Math.min(firstGap, place);
      }
    },

    waiting: () => arriving.length,

    settle() {
      if (arriving.length > 0 || firstGap < count) {
        closeGaps();
        merge(arriving.filter(slot => slot !== GAP).sort(compare));
        arriving = [];
        notePlaces();
      }
    },

    placeOf: slot => places[slot],
    slotAt: place => (place < count ? slots[place] : undefined),
    placeWhere,

    /** Calls `visit(slot, place)` for a set of roughly `size` members, in order from `start`, until it returns false. */
    walk({ slots: set, size }, start, visit) {
      // A large set's first members come soon. A small one's are found sooner from their own places.
      const end = Math.min(count, start + TESTS_PER_MEMBER * size);
      let place = nextMember(set, slots, start, end);
      for (; place < end; place = nextMember(set, slots, place + 1, end)) {
        if (!visit(slots[place], place)) {
          return;
        }
      }
      pool.reset(count);
      const taken = pool.take();
      addRenumbered(taken, set, places);
      place = nextIn(taken, end);
      while (place >= 0 && visit(slots[place], place)) {
        place = nextIn(taken, place + 1);
      }
    },
  };
}
