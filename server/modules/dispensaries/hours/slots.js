// One-hour delivery slots. Each starts on the local hour.
import { MINUTE } from '../../../../rules/common/time.js';
import {
  MAX_LEAD_MS,
  MIN_LEAD_MS,
  SLOT_MS,
} from '../../../../rules/ordering/slotTimes.js';
import { readClock, remembered, zoneLabelAt } from '../../../platform/clock.js';
import { deliveryIntervals } from './intervals.js';

/** From any moment of today, the furthest slot falls within this many dates. */
export const BOOKING_DAYS = 9;

function labelSpan(zone, start, end) {
  const [from, to] = [start, end].map(instant => readClock(zone, instant));
  const withZone = instant =>
    `${readClock(zone, instant).timeLabel} ${zoneLabelAt(zone, instant)}`;
  if (from.offset !== to.offset) {
    return `${withZone(start)} – ${withZone(end)}`;
  }
  const [hour, meridiem] = from.timeLabel.split(' ');
  const opening = to.timeLabel.endsWith(meridiem) ? hour : from.timeLabel;
  return `${opening} – ${from.isRepeated ? withZone(end) : to.timeLabel}`;
}

/** A slot beside a clock change names its zone: '1 – 2 AM EST'. */
export function labelSlot(zone, start) {
  const from = readClock(zone, start);
  return {
    date: from.date,
    dayLabel: from.dayLabel,
    timeLabel: labelSpan(zone, start, start + SLOT_MS),
  };
}

/** One labelled slot, shared by every store that offers it. */
export const slotAt = remembered((zone, start) =>
  Object.freeze({ start, ...labelSlot(zone, start) }),
);

/** The start of every slot in `range = { zone, fromDate, days }`, in order. */
export function slotStarts(store, range) {
  const starts = [];
  for (const { start, end } of deliveryIntervals(store, range)) {
    const minutesToHour = (60 - readClock(range.zone, start).minute) % 60;
    const first = start + minutesToHour * MINUTE;
    for (let slot = first; slot + SLOT_MS <= end; slot += SLOT_MS) {
      starts.push(slot);
    }
  }
  return starts;
}

export const isWithinBookingWindow = (start, now) =>
  start >= now + MIN_LEAD_MS && start <= now + MAX_LEAD_MS;

/** Whether the store's hours hold a slot at `start`, past or future. */
export function isDeliverySlot(store, zone, start) {
  const fromDate = readClock(zone, start).date;
  return slotStarts(store, { zone, fromDate, days: 1 }).includes(start);
}
