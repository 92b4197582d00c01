import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { isOpen } from '../../../../rules/ordering/statusMoves.js';
import {
  Button,
  Card,
  Header,
  IconTile,
  ListRow,
  Notice,
  QueryState,
  Screen,
  Text,
} from '../../../components';
import OrderLines from '../../../components/orders/OrderLines';
import Totals from '../../../components/orders/Totals';
import { useNow } from '../../../hooks/clock';
import { useReservation } from '../../../hooks/reservations';
import { space, useIsNarrow } from '../../../theme';
import { reasonOf } from '../../../components/orders/happenings';
import { payWaysText, standingOf } from '../orders/standing';
import { addressLine } from '../shared/addressText';
import { useCloseOnTabChange } from '../shared/tabs';

const Details = ({ reservation, standing }) => {
  const { t } = useTranslation();
  const isNarrow = useIsNarrow();
  const { code, store, slot, address, program } = reservation;
  const { look, next, due } = standing;
  const reason = standing.stage !== 'paid' && reasonOf(reservation);
  return (
    <>
      <Card style={styles.ticket}>
        <IconTile round size={56} {...look} />
        <Text variant="label" color="muted" center>
          {t(`checkout.confirmation.${due ? 'code' : 'endedCode'}`)}
        </Text>
        <Text
          selectable
          variant="display"
          color={due ? 'primary' : 'muted'}
          maxFontSizeMultiplier={1.4}
          style={!isNarrow && styles.spacedOut}
        >
          {code}
        </Text>
        <Text variant="caption" color="muted" center aria-live="polite">
          {next}
        </Text>
      </Card>
      {Boolean(reason) && (
        <Notice
          tone="neutral"
          title={t('orders.receipt.reason', { context: reservation.status })}
          message={reason}
        />
      )}
      <ListRow
        icon="clock-outline"
        title={t('common.slot', slot)}
        subtitle={addressLine(address)}
      />
      {due && (
        <>
          <ListRow
            icon="cash-multiple"
            title={t('checkout.confirmation.amount', due)}
            subtitle={t(`checkout.confirmation.amountHint.${program}`, {
              ways: payWaysText(t, store.payments),
            })}
          />
          <ListRow
            icon="card-account-details-outline"
            title={t(`checkout.confirmation.bring.${program}`)}
            subtitle={t('checkout.confirmation.bringHint')}
          />
        </>
      )}
      <Card>
        <OrderLines items={reservation.items} />
        <Totals of={reservation} />
      </Card>
    </>
  );
};

const Confirmation = ({ navigation, route }) => {
  const { t } = useTranslation();
  const { reservationId, isEarlier } = route.params;
  const reservation = useReservation(reservationId);
  const now = useNow();
  const order = reservation.data;
  const standing = order && standingOf(t, order, now);
  useCloseOnTabChange();

  const track = () => {
    const target = { screen: 'Reservation', params: { reservationId } };
    if (navigation.getState().routes[0].name === 'Orders') {
      navigation.replace(target.screen, target.params);
    } else {
      navigation.navigate('OrdersTab', { ...target, initial: false });
    }
  };

  return (
    <Screen
      header={
        <Header
          eyebrow={order?.store.name}
          title={standing?.headline ?? t('orders.detail.eyebrow')}
          onBack={() => navigation.popToTop()}
        />
      }
      footer={
        order && !isOpen(order.status) ? (
          <Button
            icon="repeat"
            label={t('orders.last.again')}
            onPress={() => navigation.replace('Reorder', { reservationId })}
          />
        ) : (
          <Button label={t('checkout.confirmation.track')} onPress={track} />
        )
      }
    >
      {isEarlier && (
        <Notice
          tone="warning"
          title={t('checkout.confirmation.earlierTitle')}
          message={t('checkout.confirmation.earlierMessage')}
        />
      )}
      <QueryState query={reservation}>
        {data => <Details reservation={data} standing={standing} />}
      </QueryState>
    </Screen>
  );
};

export default Confirmation;

const styles = StyleSheet.create({
  ticket: { alignItems: 'center', gap: space.xs, paddingHorizontal: space.sm },
  spacedOut: { letterSpacing: 4 },
});
