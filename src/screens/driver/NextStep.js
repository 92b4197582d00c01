import { useNavigation } from '@react-navigation/native';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { amendmentsIn } from '../../../rules/ordering/reducing.js';
import {
  Button,
  confirm,
  STATUS_LOOKS,
  tellOutcome,
  Text,
} from '../../components';
import ActionPair from '../../components/orders/ActionPair';
import {
  ReturnButton,
  TakeOverButton,
} from '../../components/orders/CustodyButtons';
import { RefusalSheet } from '../../components/orders/ReasonSheet';
import { AmountDue } from '../../components/orders/sale/HandedOver';
import { useHealth, useOnline } from '../../hooks/connection';
import {
  useAdvanceJob,
  useIsTooEarly,
  useReturnJob,
  useTakeOverJob,
} from '../../hooks/jobs';
import { useDoorReport, useOutbox } from '../../hooks/outbox';
import { errorText } from '../../i18n/wording';
import { isWaiting } from '../../store/outbox';
import { isToLetGo } from './steps';

const Hint = ({ children }) => (
  <Text variant="caption" color="muted" center>
    {children}
  </Text>
);

const SignalHint = () => {
  const { t } = useTranslation();
  return useOnline() ? null : <Hint>{t('driver.job.needsSignal')}</Hint>;
};

/** Button props for a move to `status` that the server must agree to first. */
function useOnlineStep(job, status) {
  const { t } = useTranslation();
  const isOnline = useOnline();
  const move = useAdvanceJob(job.id);
  // The server words a failed eligibility check for the customer, not the driver.
  const explain = error =>
    t(`driver.job.blocked.${error.code}`, {
      pickUpFromLabel: job.pickUpFromLabel,
      defaultValue: errorText(error),
    });
  return {
    icon: STATUS_LOOKS[status].icon,
    label: t(`common.status.${status}`),
    busy: move.isPending,
    disabled: !isOnline,
    onPress: () =>
      tellOutcome(
        move.mutateAsync({ status, changesSeen: amendmentsIn(job.events) }),
        { explain },
      ),
  };
}

const AwaitStore = () => {
  const { t } = useTranslation();
  return <Hint>{t('driver.job.awaitingStore')}</Hint>;
};

const PickUp = ({ job }) => {
  const { t } = useTranslation();
  const step = useOnlineStep(job, 'picked_up');
  const isTooEarly = useIsTooEarly(job);
  const today = useHealth().data?.today;

  async function pickUp() {
    const isForLater = job.slot.date > today;
    const question = t('driver.job.notToday', {
      ...job.slot,
      returnObjects: true,
    });
    if (!isForLater || (await confirm(question))) {
      step.onPress();
    }
  }
  return (
    <>
      {isTooEarly ? (
        <Hint>{t('driver.job.blocked.too_early', job)}</Hint>
      ) : (
        <SignalHint />
      )}
      <Button
        {...step}
        disabled={step.disabled || isTooEarly}
        onPress={pickUp}
      />
    </>
  );
};

const TakeOver = ({ job }) => (
  <>
    <SignalHint />
    <TakeOverButton order={job} takeOver={useTakeOverJob(job.id)} />
  </>
);

/** With the goods in the car: the next step, and the way out beside it. */
const OnTheRoad = ({ job, step }) => {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const report = useDoorReport(job);
  const [isRefusing, setRefusing] = useState(false);
  const actions = {
    setOut: useOnlineStep(job, 'en_route'),
    arrive: {
      icon: STATUS_LOOKS.arrived.icon,
      label: t('common.status.arrived'),
      busy: report.isPending,
      onPress: () => report.mutate({ status: 'arrived' }),
    },
    sell: {
      label: t('driver.job.startHandover'),
      onPress: () => navigation.navigate('Handover', { reservationId: job.id }),
    },
  };
  return (
    <>
      {step === 'setOut' && <SignalHint />}
      <ActionPair
        side={{
          label: t('driver.sale.cannotDeliver'),
          onPress: () => setRefusing(true),
        }}
        main={report.isPending ? actions.arrive : actions[step]}
      />
      <RefusalSheet
        visible={isRefusing}
        order={job}
        onOutcome={report.mutateAsync}
        onClose={() => setRefusing(false)}
      />
    </>
  );
};

/** The server must hear of a refusal before it can take the goods back. */
export const ReturnJob = ({ job }) => {
  const handBack = useReturnJob(job.id);
  const isUnsent = useOutbox().entries.some(
    entry => isWaiting(entry) && entry.reservationId === job.id,
  );
  return (
    <>
      <SignalHint />
      <ReturnButton order={job} handBack={handBack} disabled={isUnsent} />
    </>
  );
};

const BEFORE_THE_ROAD = {
  wait: AwaitStore,
  pickUp: PickUp,
  takeOver: TakeOver,
};

/** A job's footer: the amount due, and the one thing to do next. */
const NextStep = ({ job, step }) => {
  if (isToLetGo(step)) {
    return <ReturnJob job={job} />;
  }
  const Step = BEFORE_THE_ROAD[step] ?? OnTheRoad;
  return (
    <>
      <AmountDue bill={job} />
      <Step job={job} step={step} />
    </>
  );
};

export default NextStep;
