import { useEffect, useRef } from 'react';
import { useTranslation } from 'react-i18next';
import { useSelector } from 'react-redux';
import { formatCents } from '../../rules/common/money.js';
import { isAtDoorStage, isOpen } from '../../rules/ordering/statusMoves.js';
import { PushService } from '../services/push';
import { selectClockOffset } from '../store/clock';
import { useUser } from './account';
import { useServerClock } from './clock';
import { useHistory } from './reservations';

const MINUTE_MS = 60_000;
const LEAD_MS = 30 * MINUTE_MS;

// From en route on, the status notification has said the same.
const needsReminder = ({ status }) => isOpen(status) && !isAtDoorStage(status);

/** Keeps one local reminder ahead of each open reservation's slot. Call it once. */
export function useSlotReminders() {
  const { t } = useTranslation();
  const isWanted = useUser()?.notificationSettings.slotReminders;
  const orders = useHistory().data?.items;
  const serverNow = useServerClock();
  const offsetMs = useSelector(selectClockOffset);
  const remindersSet = useRef(new Map());

  useEffect(() => {
    // The phone fires a reminder by its own clock.
    const onPhone = time =>
      Date.parse(time) - Math.round(offsetMs / MINUTE_MS) * MINUTE_MS;
    const upcoming = (orders ?? []).filter(
      order => Date.parse(order.slotStart) > serverNow(),
    );
    for (const order of upcoming) {
      const { id, code, slot, slotStart, totalCents } = order;
      const at =
        isWanted && needsReminder(order) ? onPhone(slotStart) - LEAD_MS : 0;
      const reminder = `${at} ${totalCents}`;
      if (remindersSet.current.get(id) !== reminder) {
        remindersSet.current.set(id, reminder);
        PushService.scheduleReminder({
          id,
          at,
          since: onPhone(order.createdAt),
          reservationId: id,
          title: t('orders.reminder.title', { time: slot.timeLabel }),
          body: t('orders.reminder.body', {
            code,
            amount: formatCents(totalCents),
          }),
        });
      }
    }
  }, [orders, isWanted, offsetMs, serverNow, t]);
}
