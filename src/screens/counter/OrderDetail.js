import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { unsoldLines } from '../../../rules/ordering/counter.js';
import { canChangeSlot } from '../../../rules/ordering/statusMoves.js';
import {
  Card,
  Divider,
  EmptyState,
  Header,
  KeyValue,
  ListRow,
  Pill,
  QueryState,
  Row,
  Screen,
  Section,
  Text,
  toast,
} from '../../components';
import Timeline from '../../components/orders/Timeline';
import Totals from '../../components/orders/Totals';
import { useCounterOrders } from '../../hooks/counter';
import { print } from '../../services/print';
import { space } from '../../theme';
import { EndSheet, NextStep } from './actions';
import OrderNotices from './OrderNotices';
import { paymentText, unitsIn, whereabouts } from './orderText';
import PackingLines from './PackingLines';
import PatientSheet from './PatientSheet';
import ShortSheet from './ShortSheet';
import { ticketOf } from './ticket';

const STAGE_TONES = {
  new: 'warning',
  accepted: 'info',
  packed: 'success',
  out: 'info',
  partSold: 'warning',
  comingBack: 'warning',
  sold: 'success',
  unsold: 'neutral',
};

const Goods = ({ order, onShort }) => {
  const { t } = useTranslation();
  const isSold = order.goods === 'sold';
  const hasEnded = ['comingBack', 'sold', 'unsold'].includes(order.stage);
  const unsold = hasEnded ? unsoldLines(order) : [];
  const unsoldTitle = order.stage === 'comingBack' ? 'comingBack' : 'unsold';
  const keptTitle = isSold ? 'sold' : order.stage;
  return (
    <>
      {(isSold || !hasEnded) && (
        <Section title={t(`counter.goods.${keptTitle}`)}>
          <Card>
            <PackingLines
              items={order.items}
              changes={order.news?.lines}
              shortLines={order.shortLines}
              onShort={onShort}
            />
            <Divider />
            <Totals of={order} />
            {isSold && (
              <KeyValue
                label={t('counter.takenBy', { name: order.soldByFirstName })}
                value={paymentText(t, order)}
              />
            )}
            {isSold && order.collectedCents !== order.totalCents && (
              <Text variant="label" color="error">
                {t('counter.notTheTotal')}
              </Text>
            )}
          </Card>
        </Section>
      )}
      {unsold.length > 0 && (
        <Section title={t(`counter.goods.${unsoldTitle}`)}>
          <Card>
            <PackingLines items={unsold} />
          </Card>
        </Section>
      )}
    </>
  );
};

const Order = ({ order }) => {
  const { t } = useTranslation();
  // 'patient', 'end', or the line that is short.
  const [sheet, setSheet] = useState(null);
  const close = () => setSheet(null);
  const isInStore = canChangeSlot(order.status);
  const stage = order.leftOut.length > 0 ? 'partSold' : order.stage;
  const markShort = item => setSheet(unitsIn(order.items) === 1 ? 'end' : item);
  const printTicket = () =>
    print(ticketOf(t, order)).catch(() => toast.error(t('device.printFailed')));

  return (
    <Screen
      header={
        <Header
          eyebrow={t('common.slot', order.slot)}
          title={order.code}
          actions={
            order.goods === 'released'
              ? []
              : [
                  {
                    icon: 'printer',
                    label: t('counter.ticket.print'),
                    onPress: printTicket,
                  },
                ]
          }
        />
      }
      footer={
        isInStore && <NextStep order={order} onEnd={() => setSheet('end')} />
      }
    >
      <Pill label={t(`counter.stages.${stage}`)} tone={STAGE_TONES[stage]} />
      <OrderNotices order={order} />
      <Row wrap gap={space.md} style={styles.people}>
        <ListRow
          style={styles.person}
          icon={order.stage === 'sold' ? 'cash' : 'steering'}
          title={whereabouts(t, order)}
        />
        {order.program === 'medical' && (
          <ListRow
            style={styles.person}
            icon="medical-bag"
            tone="info"
            label={t('counter.patient.open')}
            title={t('counter.patient.open')}
            subtitle={
              order.dispensedBy
                ? t('counter.patient.dispensedBy', { name: order.dispensedBy })
                : t('counter.patient.notDispensed')
            }
            onPress={() => setSheet('patient')}
          />
        )}
      </Row>
      <Goods order={order} onShort={isInStore ? markShort : undefined} />
      <Section title={t('counter.history')}>
        <Card>
          <Timeline reservation={order} />
        </Card>
      </Section>
      {sheet === 'patient' && <PatientSheet order={order} onClose={close} />}
      {sheet === 'end' && <EndSheet order={order} onClose={close} />}
      {sheet?.productId && (
        <ShortSheet order={order} item={sheet} onClose={close} />
      )}
    </Screen>
  );
};

/** The order with this `id`, as the counter's list has it. */
const OrderDetail = ({ id, hasHeader }) => {
  const { t } = useTranslation();
  const query = useCounterOrders();
  const order = query.data?.find(listed => listed.id === id);
  if (order) {
    return <Order key={id} order={order} />;
  }
  const words = t(id ? 'counter.gone' : 'counter.choose', {
    returnObjects: true,
  });
  return (
    <Screen header={hasHeader && <Header title={t('counter.order')} />}>
      <QueryState query={query}>
        <EmptyState icon="clipboard-text-outline" {...words} />
      </QueryState>
    </Screen>
  );
};

export default OrderDetail;

export const CounterOrder = ({ route }) => (
  <OrderDetail hasHeader id={route.params.reservationId} />
);

const styles = StyleSheet.create({
  people: { alignItems: 'stretch' },
  person: { flexGrow: 1, flexShrink: 1, flexBasis: 280 },
});
