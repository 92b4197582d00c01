// The reviewer's work on orders and drivers.
import { enterId } from '../driverActions';
import {
  post,
  reason,
  withGoodsToReturn,
  withOrder,
  withSecondDriver,
  world,
} from './scenes';

const onBoard = row => o => ({ as: o.desk, at: o.at('DispatchOrder'), ...row });
const onDrivers = row =>
  withOrder('requested', o => ({ as: o.desk, at: ['Drivers'], ...row }));

export default {
  'useMoveOrder accept': withOrder(
    'requested',
    onBoard({ tap: 'Accept order', done: 'Assign a driver' }),
  ),
  'useMoveOrder cancel': withOrder(
    'confirmed',
    onBoard({
      steps: ['Cancel order', 'No driver was available'],
      tap: 'Cancel and tell the customer',
      done: 'Cancelled',
      gone: 'Cancel and tell the customer',
    }),
  ),
  'useMoveOrder decline': withOrder(
    'requested',
    onBoard({
      steps: ['Decline', 'No driver was available'],
      tap: /and tell the customer$/,
      done: 'Cancelled',
      gone: /and tell the customer$/,
    }),
  ),
  'useMoveOrder step': withOrder(
    'picked_up',
    onBoard({
      steps: ['Record en route'],
      tap: 'Yes, record it',
      done: 'Recorded as en route',
    }),
  ),
  // These two forms leave once the order shows their outcome.
  'useMoveOrder refusal': withOrder(
    'en_route',
    onBoard({
      steps: ["Can't deliver", 'Nobody home'],
      tap: 'Refuse delivery',
      again: [],
      done: 'Mark returned',
    }),
  ),
  'useMoveOrder sale': withOrder(
    'arrived',
    onBoard({
      steps: ['Record the outcome', enterId, 'Cash'],
      tap: 'Complete sale',
      again: [],
      done: 'Correct the amount',
    }),
  ),
  useAssignDriver: withOrder('confirmed', async o => {
    await world.addDriver({ legalName: 'Eli Stone' });
    return onBoard({
      steps: [/Reassign/],
      tap: /^Eli Stone/,
      done: /Eli Stone/,
      gone: 'Choose the driver',
    })(o);
  }),
  useReturnOrder: withGoodsToReturn(
    onBoard({
      steps: ['Mark returned'],
      tap: 'Yes, it is back',
      done: 'Marked as returned',
      gone: 'Mark returned',
    }),
  ),
  useRecordTakeOver: withSecondDriver(
    onBoard({
      steps: ['Record take-over'],
      tap: 'Yes, record it',
      done: 'Take-over recorded',
      gone: 'Record take-over',
    }),
  ),
  useCorrectAmount: withOrder(
    'completed',
    onBoard({
      steps: [
        'Correct the amount',
        [/^Amount collected/, '1.00'],
        ['Why it is corrected', reason],
      ],
      tap: 'Save',
      done: 'Amount corrected',
    }),
  ),
  useSeeAmount: withOrder('arrived', async o => {
    const sale = await world.saleFor(o.sam, o.order);
    await post(o.driver, `${o.path}/status`, {
      ...sale,
      collectedCents: 100,
      reason,
    });
    return onBoard({
      tap: 'Mark as seen',
      done: 'That went through',
      gone: 'Mark as seen',
    })(o);
  }),
  useSettleReport: withOrder('completed', async o => {
    await post(o.driver, `${o.path}/door-reports`, {
      status: 'refused',
      reason,
      reportId: o.order.id,
      happenedAt: o.order.createdAt,
    });
    return onBoard({
      tap: 'Dismiss report',
      done: 'Report settled',
      gone: 'Dismiss report',
    })(o);
  }),

  useSetShift: onDrivers({
    tap: /^Take off shift/,
    done: 'Dana Brooks is off shift',
    gone: 'Take off shift',
  }),
  useSetFleet: onDrivers({
    steps: [/^Deliveries per slot/, ['Most deliveries in one slot', '5']],
    tap: 'Save',
    done: /^At most 5/,
    gone: 'Save',
  }),
  useCountCash: withOrder('completed', o => ({
    as: o.desk,
    at: ['CashUp'],
    steps: [/^Count cash/, ['Cash counted', '1.00']],
    tap: 'Save',
    done: '$95.08 short',
    gone: 'Save',
  })),
};
