// What a pack holds, settled from all that its row says. When in doubt, more counts.
import { isSoldByWeight } from '../../../../rules/common/vocabulary.js';
import {
  factsOf,
  LARGEST_AMOUNT_MG,
  SMALLEST_PREROLL_MG,
} from './statedAmounts.js';

const ROUNDING_TOLERANCE = 0.02;
// A batch's test result may be this far from the amount on its label.
const TESTED_TOLERANCE = 0.12;
const ONE_SERVING_MG = 10;
// Tills write an edible's THC as ".1g". From 5 g up, grams are the food itself.
const LARGEST_DOSE_IN_GRAMS_MG = 1000;
const SMALLEST_NET_WEIGHT_MG = 5000;

const roundTo = (value, places) =>
  value === null ? null : Math.round(value * 10 ** places) / 10 ** places;
const isCredible = ({ mg }) => mg >= 0.01 && mg <= LARGEST_AMOUNT_MG;

/**
 * The whole pack's amount from every figure that claims to give it. The largest
 * counts. A smaller one agrees if it is one piece's share of the largest.
 */
function settle(figures, count, looksLikeOnePiece) {
  const claims = figures.filter(isCredible);
  if (claims.length === 0) {
    return { mg: null, disagree: false };
  }
  const tolerance = claims.some(claim => claim.isTested)
    ? TESTED_TOLERANCE
    : ROUNDING_TOLERANCE;
  const isNear = (a, b) => Math.abs(a - b) <= b * tolerance;
  const totalOf = claim => claim.mg * (claim.each ? count : 1);
  const largest = Math.max(...claims.map(totalOf));
  const isShare = claim =>
    isNear(claim.mg * count, largest) && !claims.some(c => c.mayIncludeCbd);
  const disagree = claims.some(
    claim => !isNear(totalOf(claim), largest) && !isShare(claim),
  );
  const mayBePerPiece =
    count > 1 &&
    claims.every(claim => !claim.each && isNear(claim.mg, largest)) &&
    looksLikeOnePiece(largest);
  const mg = mayBePerPiece ? largest * count : largest;
  return mg > LARGEST_AMOUNT_MG
    ? { mg: null, disagree: true }
    : { mg, disagree: disagree || mayBePerPiece };
}

/** A cell's milligrams, kept only as a dose: "0.29mg" is a lab's percentage. */
const isDose = potency =>
  potency.mg >= 2 || (potency.mg > 0 && Number.isInteger(potency.mg * 2));

const statedOf = (substance, measures) =>
  measures.filter(
    measure => measure.substance === substance && measure.unit === 'mg',
  );

function amountsByWeight({ category, measures, count, thc, cbd }) {
  const weight = settle(
    measures.filter(
      ({ substance, unit, mg }) =>
        !(substance && unit === 'mg') &&
        mg >= 1 &&
        (category === 'vape' || unit !== 'ml') &&
        (category === 'vape' || unit !== 'mg' || mg >= SMALLEST_PREROLL_MG),
    ),
    count,
    mg => mg / count < SMALLEST_PREROLL_MG,
  );
  const weightMg = roundTo(weight.mg, 0);
  if (category !== 'vape') {
    return { weightMg, thcMg: null, cbdMg: null, disagree: weight.disagree };
  }
  const stated = [...statedOf('thc', measures), thc].filter(isDose);
  const fromPercent = thc.pct > 0 ? [{ mg: (weightMg * thc.pct) / 100 }] : [];
  const potency = settle([...stated, ...fromPercent], count, () => false);
  // Tills write 0 for "not tested", so it stands only beside a CBD figure.
  const isThcFree = thc.pct === 0 && cbd.pct >= 1;
  const thcMg = potency.mg ?? (isThcFree ? 0 : weightMg);
  return {
    weightMg,
    thcMg: roundTo(thcMg, 0),
    cbdMg: roundTo(
      [cbd, ...statedOf('cbd', measures)].find(isDose)?.mg ?? null,
      0,
    ),
    disagree:
      weight.disagree ||
      potency.disagree ||
      (weightMg !== null && thcMg > weightMg),
  };
}

/** In "CBD Gummies 1500mg" the figure is CBD, unless the row gives a ratio or a dose of THC. */
const isCbdProduct = ({ category, name, measures, thc }) =>
  category === 'cbd' ||
  (/\bcbd\b/i.test(name) &&
    !/\bthc\b(?![ -]free)|\d:\d/i.test(name) &&
    !isDose(thc) &&
    statedOf('thc', measures).length === 0);

function amountsByDose(facts) {
  const { category, name, measures, count, isCounted, thc, cbd } = facts;
  const isCbd = isCbdProduct(facts);
  // A pharmacy names a capsule by the strength of one.
  const isPill = /\b(capsules?|tablets?|softgels?)\b/i.test(name);
  // "10mg each" of an unstated number of gummies says nothing of the pack.
  const givesPack = ({ each }) => !each || isCounted || category !== 'edible';
  const unnamed = measures.filter(
    ({ substance, unit, mg }) =>
      !substance &&
      (unit === 'mg' || (unit === 'g' && mg <= LARGEST_DOSE_IN_GRAMS_MG)),
  );
  const doseOf = (substance, cell, isMain) => {
    const figures = [
      ...statedOf(substance, measures),
      // Some tills put the sum of every cannabinoid in their grams.
      ...(isMain ? unnamed : []).map(measure => ({
        ...measure,
        mayIncludeCbd: measure.unit === 'g',
      })),
      ...(isDose(cell) ? [cell] : []),
    ];
    const pack = settle(
      figures.filter(givesPack),
      count,
      mg =>
        (isMain && mg <= ONE_SERVING_MG) ||
        (isPill && measures.some(one => one.isTested && one.mg === mg)),
    );
    // A pack holds no less than one of its pieces.
    return pack.mg && figures.some(one => !givesPack(one) && one.mg > pack.mg)
      ? settle(figures, count, () => false)
      : pack;
  };
  const thcDose = doseOf('thc', thc, !isCbd);
  const cbdDose = doseOf('cbd', cbd, isCbd);
  const net = measures.find(
    ({ unit, mg }) =>
      (unit === 'g' || (unit === 'ml' && thc.isPerUnit)) &&
      mg >= SMALLEST_NET_WEIGHT_MG,
  );
  const fromPercent = settle(
    net ? [{ mg: (net.mg * thc.pct) / 100, each: net.each }] : [],
    count,
    () => false,
  );
  const isThcFree =
    (thc.mg === 0 || /\bthc[ -]free\b/i.test(name)) && cbdDose.mg > 0;
  const thcMg = thcDose.mg ?? fromPercent.mg ?? (isThcFree ? 0 : null);
  return {
    weightMg: null,
    thcMg: roundTo(thcMg, 2),
    cbdMg: roundTo(cbdDose.mg, 2),
    disagree:
      thcDose.disagree ||
      (isCbd && cbdDose.disagree) ||
      (thcMg !== null && thc.mg > 0 && !isDose(thc)),
    contents: measures.find(
      measure => measure.unit !== 'mg' && !unnamed.includes(measure),
    ),
  };
}

function labelOf(category, amounts, count) {
  const { weightMg, thcMg, cbdMg, disagree, contents } = amounts;
  const dose =
    category === 'cbd' || !thcMg
      ? cbdMg && `${cbdMg} mg CBD`
      : thcMg && `${thcMg} mg`;
  return [
    isSoldByWeight(category)
      ? weightMg && `${roundTo(weightMg / 1000, 2)} g`
      : !disagree && dose,
    contents && `${roundTo(contents.value, 2)} ${contents.unit}`,
    count > 1 && `${count}-pack`,
  ]
    .filter(Boolean)
    .join(' · ');
}

/** THC and CBD are given in one unit: a dose in milligrams leaves out the food's percentages. */
function percentagesOf({ category, thc, cbd }, { thcMg, cbdMg, weightMg }) {
  if (!isSoldByWeight(category) && (thcMg || cbdMg)) {
    return { thcPct: null, cbdPct: null };
  }
  const cbdShare =
    thc.pct && cbdMg && cbdMg <= weightMg ? (100 * cbdMg) / weightMg : null;
  return {
    thcPct: roundTo(thc.pct ?? null, 2),
    cbdPct: roundTo(cbd.pct ?? cbdShare, 2),
  };
}

/**
 * What a whole pack holds, from a menu row's text as its store wrote it.
 * An amount that cannot be worked out is null, never 0.
 */
export function amountsOf(row) {
  const facts = factsOf(row);
  const amounts = isSoldByWeight(row.category)
    ? amountsByWeight(facts)
    : amountsByDose(facts);
  const disagree = amounts.disagree || facts.countsDisagree;
  const { thcPct, cbdPct } = percentagesOf(facts, amounts);
  return {
    thcPct,
    cbdPct,
    thcMg: amounts.thcMg,
    cbdMg: amounts.cbdMg,
    weightMg: amounts.weightMg,
    packCount: facts.count,
    sizeLabel: labelOf(row.category, { ...amounts, disagree }, facts.count),
    checkLabel: disagree ? 1 : 0,
  };
}
