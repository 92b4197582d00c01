// The one clock, and wall-clock time in the state's zone. Zone look-ups are slow and
// every store asks for the same few, so each answer is remembered.
import { LRUCache } from 'lru-cache';
import { DateTime } from 'luxon';
import { MINUTE } from '../../rules/common/time.js';

export const remembered = compute => {
  const cache = new LRUCache({
    max: 20_000,
    memoMethod: (_key, _stale, { context }) => compute(...context),
  });
  return (...values) => cache.memo(values.join(), { context: values });
};

/** '21:00' is '9 PM', and '09:30' is '9:30 AM'. */
export function labelClock(time) {
  const [hour, minute] = time.split(':');
  const minutes = minute === '00' ? '' : `:${minute}`;
  return `${hour % 12 || 12}${minutes} ${hour % 24 < 12 ? 'AM' : 'PM'}`;
}

/** When the clock first reads `time` ('HH:mm', or '24:00') on `date`. */
export const instantAt = remembered((zone, date, time) => {
  const readings = DateTime.fromISO(`${date}T${time}`, {
    zone,
  }).getPossibleOffsets();
  return Math.min(...readings.map(reading => reading.toMillis()));
});

/** What the clock and the calendar read at an instant. */
export const readClock = remembered((zone, instant) => {
  const local = DateTime.fromMillis(instant, { zone, locale: 'en-US' });
  return {
    date: local.toISODate(),
    dayLabel: local.toFormat('ccc, LLL d'),
    timeLabel: labelClock(local.toFormat('HH:mm')),
    fullLabel: local.toFormat('MMM d, h:mm a'),
    hour: local.hour,
    minute: local.minute,
    offset: local.offset,
    isRepeated: local.getPossibleOffsets().length > 1,
  };
});

/** 'EST' or 'EDT'. It costs more than all of `readClock`. */
export const zoneLabelAt = (zone, instant) =>
  DateTime.fromMillis(instant, { zone, locale: 'en-US' }).offsetNameShort;

/** A date's place in the week, and the instant at which it begins. */
export const describeDay = remembered((zone, date) => {
  const day = DateTime.fromISO(date, { zone: 'utc', locale: 'en-US' });
  return {
    date,
    weekday: day.toFormat('ccc').toLowerCase(),
    dayLabel: day.toFormat('ccc, LLL d'),
    start: instantAt(zone, date, '00:00'),
    nextDate: day.plus({ days: 1 }).toISODate(),
    previousDate: day.minus({ days: 1 }).toISODate(),
  };
});

export function daysFrom(zone, firstDate, count) {
  const days = [describeDay(zone, firstDate)];
  while (days.length < count) {
    days.push(describeDay(zone, days.at(-1).nextDate));
  }
  return days;
}

export { DAY, HOUR, MINUTE } from '../../rules/common/time.js';

// Every zone's midnight falls on a quarter hour, so a quarter hour has one date.
const QUARTER = 15 * MINUTE;

export const isoOf = ms => (ms == null ? null : new Date(ms).toISOString());

export function createClock(zone, now = () => Date.now()) {
  const read = (ms, step) => readClock(zone, Math.floor(ms / step) * step);
  const dateOf = ms => read(ms, QUARTER).date;
  return {
    now,
    dateOf,
    today: () => dateOf(now()),
    startOf: date => instantAt(zone, date, '00:00'),
    labelOf: ms => read(ms, MINUTE).fullLabel,
    timeOf: ms => read(ms, MINUTE).timeLabel,
    hourOf: ms => read(ms, QUARTER).hour,
  };
}
