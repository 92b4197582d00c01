import { backend } from '../app';
import {
  post,
  withCustomer,
  withOrder,
  withPatient,
  withReview,
  world,
} from './scenes';

const editing = sam => ['AddressForm', { addressId: sam.addressId }];

export default {
  'useSaveAddress new': withCustomer(sam => ({
    as: sam,
    at: ['AddressForm', {}],
    steps: [
      "My address isn't listed",
      ['House number and street', '5 New Barn Rd'],
      ['Town', 'Bolton'],
      ['ZIP code', '06043'],
    ],
    tap: 'Save address',
    done: 'Address saved',
  })),
  'useSaveAddress edit': withOrder('en_route', o => ({
    as: o.sam,
    at: editing(o.sam),
    steps: [[/^Apartment or unit/, '2']],
    tap: 'Save address',
    done: 'Address saved',
  })),
  useDeleteAddress: withCustomer(sam => ({
    as: sam,
    at: editing(sam),
    steps: ['Delete address'],
    tap: 'Delete',
    again: ['Delete address', 'Delete'],
    done: 'Address deleted',
  })),

  useNotePurchase: withPatient(mia => ({
    as: mia,
    at: ['Allotment'],
    steps: ['Note a purchase', ['Grams', '7']],
    tap: 'Save',
    done: /^7 g used/,
    gone: 'Save',
  })),
  useRemovePurchase: withPatient(async mia => {
    await post(mia, '/other-purchases', {
      date: '2027-01-06',
      flowerEquivG: 7,
    });
    return {
      as: mia,
      at: ['Allotment'],
      steps: [/^Remove 7 g/],
      tap: 'Remove',
      done: 'That went through',
      gone: /^7 g used/,
    };
  }),

  'useConfirm cart': withCustomer(async sam => ({
    as: sam,
    cart: [[(await world.addStore({ menu: [{}] })).products[0], 1]],
    at: ['Cart'],
    steps: ['Schedule delivery'],
    tap: 'Confirm reservation',
    unknown: /^Your reservation may have gone through/,
    done: 'Confirmation code',
  })),
  'useConfirm re-order': withOrder('completed', o => ({
    as: o.sam,
    at: o.at('Reorder'),
    tap: /^Confirm · /,
    unknown: /Retrying will never reserve twice/,
    again: [],
    done: 'Confirmation code',
  })),

  useCancelReservation: withOrder('requested', o => ({
    as: o.sam,
    at: o.at('Reservation'),
    steps: ['Cancel reservation'],
    tap: 'Yes, cancel it',
    done: 'Cancelled. You owe nothing.',
    gone: 'Cancel reservation',
  })),
  'useChangeSlot chosen': withOrder('requested', o => ({
    as: o.sam,
    at: o.at('Reschedule'),
    steps: ['Tomorrow', '5 – 6 PM'],
    tap: /^Move to/,
    done: /^Moved to Thu, Jan 7/,
  })),
  'useChangeSlot offered': withOrder('requested', async o => {
    await backend.as(o.store).patch('/store', { isClosedToday: true });
    return {
      as: o.sam,
      at: o.at('Reservation'),
      tap: /^Move to/,
      done: /^Moved to Thu, Jan 7/,
      gone: /^Move to/,
    };
  }),
  useAmendOrder: withOrder('requested', o => ({
    as: o.sam,
    at: o.at('ChangeOrder'),
    steps: [/^Decrease/],
    tap: 'Save changes',
    done: 'Order changed. The total is $48.04.',
  })),

  useSaveReview: withOrder('completed', o => ({
    as: o.sam,
    at: ['WriteReview', { productId: o.product.id }],
    steps: [/^4 /],
    tap: 'Post review',
    done: 'Thanks for your review',
  })),
  useDeleteReview: withReview(o => ({
    as: o.sam,
    at: ['Product', { productId: o.product.id }],
    steps: ['Delete your review'],
    tap: 'Delete',
    done: 'Your review is deleted',
    gone: 'Delete your review',
  })),
};
