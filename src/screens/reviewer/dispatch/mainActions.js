import { useNavigation } from '@react-navigation/native';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import {
  isChangingHands,
  isOpen,
  mustGoBack,
} from '../../../../rules/ordering/statusMoves.js';
import { Button, confirm, tellOutcome } from '../../../components';
import ActionPair from '../../../components/orders/ActionPair';
import {
  ReturnButton,
  useRecording,
  useReturning,
} from '../../../components/orders/CustodyButtons';
import { RefusalSheet } from '../../../components/orders/ReasonSheet';
import {
  useMoveOrder,
  useRecordTakeOver,
  useReturnOrder,
} from '../../../hooks/dispatch';

const Accept = ({ order, onDecline }) => {
  const { t } = useTranslation();
  const move = useMoveOrder(order.id);
  async function accept() {
    const addressChecked = order.flags.includes('address_unchecked');
    const question = t('reviewer.dispatch.checkAddress', {
      returnObjects: true,
      line: order.address?.line,
      store: order.store.name,
    });
    if (!addressChecked || (await confirm(question))) {
      await tellOutcome(
        move.mutateAsync({ status: 'confirmed', addressChecked }),
      );
    }
  }
  return (
    <ActionPair
      side={{ label: t('reviewer.dispatch.decline.label'), onPress: onDecline }}
      main={{
        label: t('reviewer.dispatch.accept'),
        busy: move.isPending,
        onPress: accept,
      }}
    />
  );
};

const Assign = ({ onPickDriver }) => {
  const { t } = useTranslation();
  return (
    <Button
      icon="steering"
      label={t('reviewer.dispatch.assign')}
      onPress={onPickDriver}
    />
  );
};

const Record = ({ order }) => {
  const { t } = useTranslation();
  const navigation = useNavigation();
  return (
    <Button
      icon="clipboard-edit-outline"
      label={t('reviewer.dispatch.record.label')}
      onPress={() =>
        navigation.navigate('RecordOutcome', { reservationId: order.id })
      }
    />
  );
};

const MarkReturned = ({ order }) => {
  const handBack = useReturnOrder(order.id);
  return <ReturnButton order={order} handBack={handBack} />;
};

const ChangeHands = ({ order }) => {
  const returning = useReturning(order, useReturnOrder(order.id));
  const takingOver = useRecording({
    words: 'reviewer.dispatch.takeOver',
    order,
    change: useRecordTakeOver(order.id),
  });
  return (
    <ActionPair side={{ ...returning, kind: 'secondary' }} main={takingOver} />
  );
};

const NEXT_ON_ROAD = { picked_up: 'en_route', en_route: 'arrived' };

/** For a driver whose phone is dead or out of reach. */
const RecordStep = ({ order }) => {
  const { t } = useTranslation();
  const move = useMoveOrder(order.id);
  const [isRefusing, setRefusing] = useState(false);
  const status = NEXT_ON_ROAD[order.status];
  const stepping = useRecording({
    words: `reviewer.dispatch.steps.${status}`,
    order,
    change: move,
    body: { status },
  });
  return (
    <>
      <ActionPair
        side={{
          label: t('driver.sale.cannotDeliver'),
          onPress: () => setRefusing(true),
        }}
        main={{ ...stepping, kind: 'secondary' }}
      />
      <RefusalSheet
        visible={isRefusing}
        order={order}
        onOutcome={move.mutateAsync}
        onClose={() => setRefusing(false)}
      />
    </>
  );
};

/** The button for an order's footer, or nothing while it needs no reviewer. */
export function mainActionOf(order) {
  if (order.reports.length > 0) {
    return null;
  }
  if (order.status === 'requested') {
    return Accept;
  }
  if (isChangingHands(order)) {
    return ChangeHands;
  }
  if (NEXT_ON_ROAD[order.status]) {
    return RecordStep;
  }
  if (order.status === 'arrived') {
    return Record;
  }
  if (mustGoBack(order)) {
    return MarkReturned;
  }
  return isOpen(order.status) && !order.driverId ? Assign : null;
}
