import { findControl, pickDate, type } from '../app';
import {
  holdUpPhotos,
  post,
  withPatient,
  withCustomer,
  withMail,
  world,
} from './scenes';

const password = 'another long password';
const UNVERIFIED = { verifyStatus: 'none' };
const SHOT = ['Take photo', 'Use this photo'];
const SETTINGS = ['NotificationSettings'];

export default {
  useSignUp: () => ({
    at: ['SignUp', { dob: '1990-04-20' }],
    steps: [
      ['Email', 'nia@example.com'],
      ['Password', password],
      'Continue',
      ['Legal name', 'Nia Okafor'],
      ['Phone', '860-555-0100'],
      'Continue',
    ],
    tap: 'Create account',
    done: 'Take photo',
  }),
  useSignIn: withCustomer(sam => ({
    at: ['SignIn'],
    steps: [
      ['Email', sam.email],
      ['Password', sam.password],
    ],
    tap: 'Sign in',
    done: 'Profile',
    isUnrecorded: true,
  })),
  useSignOut: withCustomer(sam => ({
    as: sam,
    at: ['Profile'],
    steps: ['Sign out'],
    tap: 'Sign out',
    unknown: 'Welcome back',
    again: [],
    losses: 1,
    calls: 1,
    done: 'Welcome back',
  })),
  useRequestReset: withCustomer(({ email }) => ({
    at: ['ResetPassword', { email }],
    tap: 'Send code',
    done: 'New password',
    isUnrecorded: true,
  })),
  useResetPassword: withCustomer(async sam => ({
    at: ['ResetPassword', { email: sam.email }],
    steps: [
      'I already have a code',
      ['Code', await world.resetCodeFor(sam)],
      ['New password', password],
    ],
    tap: 'Change password',
    done: /^Password changed/,
  })),
  useDeleteAccount: withCustomer(sam => ({
    as: sam,
    at: ['DeleteAccount'],
    steps: [['Your password', sam.password], 'Delete my account'],
    tap: 'Delete forever',
    done: 'Your account was deleted',
    gone: 'You were signed out',
  })),

  'useUpdateMe phone': withCustomer(sam => ({
    as: sam,
    at: ['Profile'],
    steps: [/Phone number/, ['Phone', '(860) 555 0199']],
    tap: 'Save',
    done: /0199/,
    gone: 'Save',
  })),
  'useUpdateMe setting': withCustomer(sam => ({
    as: sam,
    at: SETTINGS,
    tap: 'Order updates',
    done: { control: 'Order updates', checked: false },
  })),
  useAskMailCode: withMail(sam => ({
    as: sam,
    at: SETTINGS,
    tap: 'Email me too',
    done: /^We sent a code/,
  })),
  useConfirmMail: withMail((sam, mailedCode) => ({
    as: sam,
    at: SETTINGS,
    steps: ['Email me too', async () => type('Code', await mailedCode())],
    tap: 'Save',
    done: { control: 'Email me too', checked: true },
    gone: 'Save',
  })),
  useStopMail: withMail(async (sam, mailedCode) => {
    await post(sam, '/me/mail/code');
    await post(sam, '/me/mail', { code: await mailedCode() });
    return {
      as: sam,
      at: SETTINGS,
      tap: 'Email me too',
      done: { control: 'Email me too', checked: false },
    };
  }),

  useBarcodeCheck: withCustomer(
    sam => ({
      as: sam,
      at: ['IdCapture'],
      steps: [holdUpPhotos(2), ...SHOT],
      tap: 'Take photo',
      unknown: "We couldn't check the barcode just now",
      again: [holdUpPhotos(1), 'Retake'],
      done: "We couldn't read the barcode",
      isUnrecorded: true,
    }),
    UNVERIFIED,
  ),
  useSendId: withCustomer(
    sam => ({
      as: sam,
      at: ['IdCapture'],
      steps: [holdUpPhotos(3), ...SHOT, 'Take photo', 'Use anyway', ...SHOT],
      tap: 'Send for review',
      done: 'Pending review',
    }),
    UNVERIFIED,
  ),
  useCorrectIdentity: withCustomer(
    sam => ({
      as: sam,
      at: ['IdCapture'],
      steps: ['Correct name or birth date', ['Legal name', ' Sam R. Rivera ']],
      tap: 'Save',
      again: ['Save'],
      done: 'Sam R. Rivera',
      gone: 'Save',
    }),
    { verifyStatus: 'rejected' },
  ),
  useSendCard: withCustomer(sam => ({
    as: sam,
    at: ['MedicalCard'],
    steps: [
      'Add a card',
      ['Registry number', 'MMP-1234567'],
      () => pickDate('Expiry date', '2027-12-31'),
      holdUpPhotos(1),
      'Take photo',
      () => findControl('Retake'),
    ],
    tap: 'Send for review',
    done: /^Until it is approved/,
  })),
  useRemoveCard: withPatient(mia => ({
    as: mia,
    at: ['MedicalCard'],
    steps: ['Remove card'],
    tap: 'Remove',
    done: 'Card removed',
    gone: 'Remove card',
  })),
};
