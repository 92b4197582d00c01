import { backend } from '../app';
import { withOrder } from './scenes';

const onOrder = (status, row, options) =>
  withOrder(
    status,
    o => ({ as: o.store, at: o.at('CounterOrder'), ...row }),
    options,
  );
const onStore = (stops, row) =>
  withOrder('requested', async o => {
    if (stops) {
      await backend.as(o.store).patch('/store', stops);
    }
    return { as: o.store, at: ['CounterStore'], ...row };
  });

const ending = button => ({
  steps: [button, 'The store ran out of stock'],
  tap: /and tell the customer$/,
  done: 'Not sold',
  gone: /and tell the customer$/,
});

export default {
  'useSetStops pause': onStore(null, {
    tap: 'Pause new orders',
    done: 'New orders are paused',
  }),
  'useSetStops close': onStore(null, {
    steps: ['Close for the rest of today'],
    tap: 'Close for today',
    done: 'Closed for the rest of today',
  }),
  'useSetStops resume': onStore(
    { isPaused: true },
    {
      tap: 'Resume orders',
      done: 'Pause new orders',
      gone: 'New orders are paused',
    },
  ),

  'useOrderAction accept': onOrder('requested', {
    tap: 'Accept',
    done: { control: 'Mark packed' },
  }),
  'useOrderAction decline': onOrder('requested', ending('Decline')),
  'useOrderAction amend': onOrder('requested', {
    steps: [/^Short of/],
    tap: 'Mark short',
    done: '$48.04',
    gone: 'Mark short',
  }),
  'useOrderAction cancel': onOrder('confirmed', ending('Cancel order')),
  'useOrderAction packed': onOrder('confirmed', {
    tap: 'Mark packed',
    done: 'Packed',
    gone: 'Mark packed',
  }),
  'useOrderAction dispensed': onOrder(
    'confirmed',
    {
      steps: ['Open the patient', ['Dispensing pharmacist', 'Pat Lee']],
      tap: 'Record as dispensed',
      done: 'Dispensed by Pat Lee',
      gone: 'Record as dispensed',
    },
    { isMedical: true },
  ),
};
