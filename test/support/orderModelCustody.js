// The model's account of who has an order's goods and money. An order has `driver`, `holder` and
// `seller`, every driver it ever had in `drivers`, and its unsettled `reports`. `bags` has,
// for each driver who has carried it, the figures of their bag if that was marked returned.
import { HOUR } from '../../server/platform/clock.js';

export const NEXT_STATUS = {
  requested: 'confirmed',
  confirmed: 'picked_up',
  picked_up: 'en_route',
  en_route: 'arrived',
  arrived: 'completed',
};

export const isOpen = order => order.status in NEXT_STATUS;
export const expiryOf = order => order.slot + 3 * HOUR;
export const isChangingHands = order =>
  isOpen(order) && Boolean(order.holder) && order.holder !== order.driver;
export const canSee = (order, who) =>
  who.role === 'reviewer' ||
  [order.driver, order.holder, order.seller].includes(who);

/** The first outcome that applies, or "200". */
const firstOf = applies =>
  Object.keys(applies).find(outcome => applies[outcome]) ?? '200';
const isSale = report => report.status === 'completed';
export const isReportedSold = ({ reports, holder }) =>
  reports.some(report => isSale(report) && report.driver !== holder);
const isArrival = report => report.status === 'arrived';
const isOtherThan = (who, driver) => who.role === 'driver' && who !== driver;

const figuresOf = ({ items, grams, totalCents }) => ({
  items,
  grams,
  totalCents,
});
/** A reported sale whose money is in no order yet. */
export const isNewSale = (order, report) =>
  isSale(report) &&
  ![order.seller, ...order.secondSellers].includes(report.driver);
export const isContested = (order, report) =>
  order.goods === 'sold' && isNewSale(order, report);

/** What every order starts with. */
export const unassigned = () => ({
  status: 'requested',
  goods: 'held',
  drivers: [],
  reports: [],
  bags: new Map(),
  secondSellers: [],
});

export function createCustodyModel(clock) {
  function sell(order, seller, cents) {
    Object.assign(order, {
      goods: 'sold',
      soldAt: clock.now(),
      holder: undefined,
      seller,
      cents,
    });
  }

  /** A `trip` outlives its order's closing and return, since a late report may be about it. */
  function handToDriver(order) {
    order.holder = order.driver;
    order.bags.set(order.driver, null);
    order.trip = { ...order.trip, driver: order.driver, at: clock.now() };
  }

  function setStatus(order, status) {
    order.status = status;
    if (status === 'picked_up') {
      order.goods = 'out';
      handToDriver(order);
    } else if (status === 'en_route') {
      order.trip.hasSetOut = true;
    } else if (!isOpen(order) && order.goods === 'held') {
      order.goods = 'released';
    }
  }

  function complete(order, seller) {
    order.booked ??= figuresOf(order);
    sell(order, seller, order.totalCents);
    setStatus(order, 'completed');
  }

  function recordSale(order, { driver, cents, idPasses }) {
    const { holder, items } = order;
    const bag = order.bags.get(driver);
    order.booked = figuresOf(order);
    sell(order, driver, cents);
    Object.assign(order, bag, bag && holder && { holder, rest: items });
    if (idPasses || isOpen(order)) {
      setStatus(order, idPasses ? 'completed' : 'refused');
    }
  }

  const close = (order, report) =>
    (order.reports = order.reports.filter(each => each !== report));

  const isOnTheirRound = (order, { driver, status, at }) =>
    order.driver === driver &&
    order.trip?.driver === driver &&
    (order.trip.hasSetOut || status === 'refused') &&
    (isOpen(order) ||
      (order.status === 'expired' &&
        order.goods !== 'sold' &&
        at < expiryOf(order)));

  const canRecord = (order, report) =>
    isSale(report)
      ? order.goods !== 'sold'
      : report.status === 'refused' && isOpen(order);

  // Each of the following changes the order as the server should, and gives the answer to expect.
  return {
    setStatus,
    complete,
    canRecord,

    assign(order, driver) {
      if (!isOpen(order)) {
        return '409 wrong_status';
      }
      order.driver = driver;
      order.drivers.push(driver);
      return '200';
    },

    takeOver(order, who) {
      const outcome = firstOf({
        '404 not_found': !canSee(order, who),
        '409 wrong_status': !isOpen(order) || !order.holder,
        '409 reassigned': isOtherThan(who, order.driver),
        '409 sale_reported':
          isChangingHands(order) && order.reports.some(isSale),
      });
      if (outcome === '200' && isChangingHands(order)) {
        handToDriver(order);
        if (order.status === 'arrived') {
          setStatus(order, 'en_route');
        }
      }
      return outcome;
    },

    giveBack(order, who) {
      const outcome = firstOf({
        '404 not_found': !canSee(order, who),
        '409 wrong_status': isOpen(order) && !isChangingHands(order),
        '409 nothing_to_return': !order.holder,
        '409 not_holder': isOtherThan(who, order.holder),
        '409 sale_reported': order.reports.some(isSale),
      });
      if (outcome === '200') {
        order.bags.forEach((bag, driver) =>
          order.bags.set(
            driver,
            bag ?? (isOpen(order) ? figuresOf(order) : null),
          ),
        );
        Object.assign(
          order,
          { holder: undefined, rest: [] },
          order.goods !== 'sold' && { goods: 'released' },
          isOpen(order) && { status: 'confirmed', goods: 'held', trip: null },
        );
      }
      return outcome;
    },

    /** Gives whether the report goes to a reviewer. */
    report(order, report) {
      const { driver, status, idPasses } = report;
      const applies = isOnTheirRound(order, report);
      const isFailedSale = isSale(report) && !idPasses;
      if (applies && isFailedSale) {
        setStatus(order, 'refused');
      } else if (applies && isSale(report)) {
        complete(order, driver);
      } else if (applies && (status === 'refused' || order.holder)) {
        setStatus(order, status);
      }
      if (!applies || isFailedSale) {
        order.reports.push(report);
      }
      const own = [report, ...order.reports].filter(
        each => each.driver === driver,
      );
      if (!own.every(isArrival)) {
        order.reports = order.reports.filter(
          each => !own.includes(each) || !isArrival(each),
        );
      }
      return !applies || isFailedSale;
    },

    /** Gives the answer's status. */
    settle(order, report, isRecorded) {
      if (isRecorded && !canRecord(order, report)) {
        return 409;
      }
      close(order, report);
      if (isRecorded && isSale(report)) {
        recordSale(order, report);
      } else if (isRecorded) {
        setStatus(order, 'refused');
      }
      return 200;
    },

    /** Gives the second order, which has no id yet. */
    sellAgain(order, report) {
      const { driver } = report;
      const { customer, storeId, slot } = order;
      const second = {
        ...unassigned(),
        ...(order.bags.get(driver) ?? order.booked),
        ...{ customer, storeId, slot, driver, drivers: [driver] },
      };
      close(order, report);
      order.secondSellers.push(driver);
      if (order.holder === driver) {
        Object.assign(order, { holder: undefined, rest: [] });
      }
      recordSale(second, report);
      return second;
    },

    passSale(order, report) {
      close(order, report);
      Object.assign(order, { seller: report.driver, cents: report.cents });
    },
  };
}
