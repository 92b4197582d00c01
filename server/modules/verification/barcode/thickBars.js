// A PDF417 barcode's start and stop patterns each open with a thick bar that runs its whole height.
// That survives blur, and little other print on a card resembles it.
import { meanLine, shapeOf, steps } from './picture.js';

export const START = '11111111010101000';
export const STOP = '111111101000101001';

// A view is searched in bands of this height, for modules of these widths and bars of these slopes.
const BAND = 4;
const MODULES = steps(0, 9).map(step => 1.2 * 1.14 ** step);
const LEANS = steps(-0.2, 0.2, 0.025);
const LEAST_LIKENESS = 0.65;
const LEAST_SCORE = 0.8;
const FAINTEST_EDGE = 10;
const BARS_KEPT = 6;

/** A pattern two modules at a time, from two modules before its thick bar. */
const outline = modules =>
  Float64Array.from(shapeOf(modules.match(/../g).map(([a, b]) => -a - b)));
const OUTLINES = [outline(`00${START}1`), outline(`00${STOP}00`)];

/** For each pixel of each band, how like `shape` the print from there on is, and at what module. */
function likenessMap(bands, shape) {
  const cutsBySize = MODULES.map(size => [
    size,
    Int32Array.from(steps(-1, shape.length - 1), at =>
      Math.round(2 * at * size),
    ),
  ]);
  return bands.map(totals => {
    const likeness = new Float32Array(totals.length);
    const module = new Float32Array(totals.length);
    for (const [size, cuts] of cutsBySize) {
      const end = totals.length - cuts.at(-1);
      for (let x = -cuts[0]; x < end; x++) {
        const before = totals[x] - totals[x + cuts[0]];
        const after = totals[x - cuts[0]] - totals[x];
        if (before - after < FAINTEST_EDGE * -cuts[0]) {
          continue;
        }
        let total = 0;
        let squares = 0;
        let product = 0;
        for (let at = 0; at < shape.length; at++) {
          const gray =
            (totals[x + cuts[at + 1]] - totals[x + cuts[at]]) /
            (cuts[at + 1] - cuts[at]);
          total += gray;
          squares += gray * gray;
          product += gray * shape[at];
        }
        // The constant keeps noise on blank plastic from matching.
        const like =
          product / Math.sqrt(squares - (total * total) / shape.length + 200);
        if (like > likeness[x]) {
          likeness[x] = like;
          module[x] = size;
        }
      }
    }
    return { likeness, module };
  });
}

/** The stretch of one leaning line that matches best. */
function stretchAlong(map, x, lean) {
  const xAt = band => Math.round(x + lean * BAND * (band - map.length / 2));
  let best = { score: 0 };
  let score = 0;
  let first = 0;
  for (let band = 0; band < map.length; band++) {
    score += (map[band].likeness[xAt(band)] ?? 0) - LEAST_LIKENESS;
    if (score <= 0) {
      score = 0;
      first = band + 1;
    } else if (score > best.score) {
      best = { score, first, last: band };
    }
  }
  if (best.score < LEAST_SCORE) {
    return [];
  }
  const sizes = steps(best.first, best.last)
    .map(band => map[band].module[xAt(band)])
    .sort((a, b) => a - b);
  return {
    score: best.score,
    module: sizes[Math.floor(sizes.length / 2)],
    top: [xAt(best.first) - 0.5, best.first * BAND],
    bottom: [xAt(best.last) - 0.5, (best.last + 1) * BAND],
  };
}

/** Where lines of this lean that gather enough matches cross the middle band. */
function likelyLines(map, matches, lean) {
  const votes = new Float32Array(map[0].likeness.length);
  matches.forEach((places, band) => {
    const shift = Math.round(lean * BAND * (band - map.length / 2));
    for (const x of places) {
      votes[x - shift] += map[band].likeness[x] - LEAST_LIKENESS;
    }
  });
  const lines = [];
  votes.forEach((vote, x) => vote >= LEAST_SCORE && lines.push(x));
  return lines;
}

function barsLike(bands, shape) {
  const map = likenessMap(bands, shape);
  const matches = map.map(({ likeness }) => {
    const places = [];
    likeness.forEach((like, x) => like > LEAST_LIKENESS && places.push(x));
    return places;
  });
  const found = LEANS.flatMap(lean =>
    likelyLines(map, matches, lean).flatMap(x => stretchAlong(map, x, lean)),
  ).sort((a, b) => b.score - a.score);
  const kept = [];
  for (const bar of found) {
    const isNew = other =>
      Math.abs(other.top[0] - bar.top[0]) > 8 * bar.module ||
      other.top[1] > bar.bottom[1] ||
      other.bottom[1] < bar.top[1];
    if (kept.length < BARS_KEPT && kept.every(isNew)) {
      kept.push(bar);
    }
  }
  return kept;
}

/** The likeliest `[starts, stops]`. A bar has a `score`, a `module` width, and its leading edge's `top` and `bottom`. */
export function thickBars(view) {
  // Running totals give the mean of any stretch of a band at once.
  const bands = steps(0, view.height - BAND, BAND).map(top => {
    const totals = new Float64Array(view.width + 1);
    meanLine(view, top, top + BAND).forEach((gray, x) => {
      totals[x + 1] = totals[x] + gray;
    });
    return totals;
  });
  return OUTLINES.map(shape => barsLike(bands, shape));
}
