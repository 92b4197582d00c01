// The reviewer's work on documents, reviews and feeds.
import { backend } from '../app';
import {
  withCheapened,
  withCustomer,
  withPatient,
  withReview,
  world,
} from './scenes';

const atDesk = async row => ({ as: await world.addReviewer(), ...row });
const SEARCH = ['CustomerSearch', { q: 'Sam' }];

const onId = row =>
  withCustomer(
    sam => atDesk({ at: ['IdReview', { id: sam.submissionId }], ...row }),
    { verifyStatus: 'pending', withPhotos: true },
  );
const onFound = (row, options) =>
  withPatient(() => atDesk({ at: SEARCH, ...row }), options);
const revoking = button => ({
  steps: [button, 'Wrong name'],
  tap: 'Revoke and cancel orders',
  gone: button,
});

export default {
  'useDecide ID approval': onId({ tap: 'Approve', done: 'ID approved' }),
  'useDecide ID rejection': onId({
    steps: ['Reject', 'Unclear photo'],
    tap: 'Reject ID',
    again: ['Reject ID'],
    done: 'ID rejected',
  }),
  'useDecide card': withPatient(
    mia =>
      atDesk({
        at: ['CardReview', { id: mia.cardId }],
        tap: 'Approve',
        done: 'Card approved',
      }),
    { card: { status: 'pending' } },
  ),
  'useRevoke ID': onFound(
    { ...revoking('Revoke ID'), done: 'ID revoked' },
    { withPhotos: true },
  ),
  'useRevoke card': onFound({
    ...revoking('Revoke card'),
    done: 'Card revoked',
  }),
  useFreeNumber: withPatient(async mia => {
    await backend.as(mia).delete(`/medical-cards/${mia.cardId}`);
    return atDesk({
      at: SEARCH,
      steps: ['Free its number'],
      tap: 'Free it',
      done: 'Number freed',
      gone: 'Free its number',
    });
  }),
  useSetAllotment: onFound({
    steps: ['Change allotment', ['Own allotment in grams', '90']],
    tap: 'Save',
    done: '90 g',
    gone: 'Save',
  }),

  useHideReview: withReview(o => ({
    as: o.desk,
    at: ['Reviews'],
    tap: /^Hide the review/,
    done: 'Hidden',
  })),

  useApplyHeldMenu: withCheapened(20, desk => ({
    as: desk,
    at: ['Feeds'],
    steps: ['See what would change'],
    tap: 'Apply this menu',
    done: 'The menu is live',
  })),
  useAcceptPrice: withCheapened(1, desk => ({
    as: desk,
    at: ['Feeds'],
    steps: ['Check prices'],
    tap: 'Accept $0.40',
    done: 'Haze 0 is back on sale',
    gone: 'Accept $0.40',
  })),
};
