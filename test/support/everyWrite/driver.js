import { enterId } from '../driverActions';
import {
  holdUpPhotos,
  withGoodsToReturn,
  withOrder,
  withSecondDriver,
} from './scenes';

const onJob = (status, row) =>
  withOrder(status, o => ({ as: o.driver, at: o.at('Job'), ...row }));

// A door report waits on the phone, and is sent again unasked.
const reporting = (status, row) =>
  onJob(status, {
    unknown: '1 report waiting to be sent',
    again: [],
    losses: 1,
    isQueued: true,
    gone: /waiting to be sent/,
    ...row,
  });

const returning = o => ({
  as: o.driver,
  at: ['Returns'],
  steps: ['Mark returned'],
  tap: 'Yes, it is back',
  done: 'Marked as returned',
  gone: 'Mark returned',
});

export default {
  'useAdvanceJob pick-up': onJob('confirmed', {
    tap: 'Picked up',
    done: { control: 'En route' },
  }),
  'useAdvanceJob setting out': onJob('picked_up', {
    tap: 'En route',
    done: { control: 'Arrived' },
  }),
  useGiveArrivalTime: onJob('en_route', {
    steps: [/^Give an arrival time/],
    tap: 'In 10 minutes',
    done: /^The customer expects you/,
  }),
  useIdScan: onJob('arrived', {
    steps: ['Start handover', holdUpPhotos(1)],
    tap: 'Scan the barcode',
    unknown: /^Scanning needs a signal/,
    again: [holdUpPhotos(1), 'Scan the barcode'],
    done: /^Photograph the back of the ID/,
    isUnrecorded: true,
  }),
  'useDoorReport arrival': reporting('en_route', {
    tap: 'Arrived',
    done: 'Start handover',
  }),
  'useDoorReport refusal': reporting('en_route', {
    steps: ["Can't deliver", 'Nobody home'],
    tap: 'Refuse delivery',
    done: 'Mark returned',
  }),
  'useDoorReport sale': reporting('arrived', {
    steps: ['Start handover', enterId, 'Cash'],
    tap: 'Complete sale',
    done: /in cash/,
  }),
  useTakeOverJob: withSecondDriver(o => ({
    as: o.next,
    at: o.at('Job'),
    steps: ['Take over the bag'],
    tap: 'Yes, I have it',
    done: 'The bag is yours',
    gone: 'Take over the bag',
  })),
  'useReturnJob cancelled': withGoodsToReturn(returning),
  'useReturnJob reassigned': withSecondDriver(returning),
};
