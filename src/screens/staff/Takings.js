import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { formatCents } from '../../../rules/common/money.js';
import { Card, Divider, KeyValue, Row, Text } from '../../components';
import { space } from '../../theme';

const Amount = ({ name, cents, ...props }) => {
  const { t } = useTranslation();
  return (
    <KeyValue
      label={t(`reviewer.cashUp.${name}`)}
      value={formatCents(cents)}
      {...props}
    />
  );
};

/** The `sums` of a driver, a store or a whole day. */
const Takings = ({ title, sums, children }) => {
  const { t } = useTranslation();
  const collected = sums.cashCents + sums.debitCents;
  return (
    <Card style={styles.card}>
      <Row spread wrap>
        <Text variant="heading" style={styles.title}>
          {title}
        </Text>
        <Text variant="label" color="muted">
          {t('reviewer.cashUp.sales', { count: sums.sales })}
        </Text>
      </Row>
      <Amount name="cash" cents={sums.cashCents} />
      <Amount name="debit" cents={sums.debitCents} />
      <Amount strong name="collected" cents={collected} />
      {sums.feeCents > 0 && <Amount name="fees" cents={sums.feeCents} />}
      {collected !== sums.totalCents && (
        <Amount name="due" cents={sums.totalCents} color="warning" />
      )}
      {children}
    </Card>
  );
};

export default Takings;

function differenceText(t, cents) {
  const amount = formatCents(Math.abs(cents));
  const word = ['short', 'exact', 'over'][Math.sign(cents) + 1];
  return t(`reviewer.cashUp.${word}`, { amount });
}

/** Whose cash a driver holds, and how it compares with the count. */
export const CashCount = ({
  driver: { stores, unsettled, cashHeldCents, countedCents, differenceCents },
}) => {
  const { t } = useTranslation();
  const isCounted = countedCents !== null;
  return (
    <>
      <Divider />
      {stores
        .filter(store => store.cashCents > 0)
        .map(({ dispensaryId, name, cashCents }) => (
          <KeyValue
            key={dispensaryId}
            label={t('reviewer.cashUp.cashFor', { name })}
            value={formatCents(cashCents)}
          />
        ))}
      {unsettled.map(({ reservationId, code, collectedCents, payMethod }) => (
        <KeyValue
          key={reservationId}
          label={t('reviewer.cashUp.unsettled', { code, context: payMethod })}
          value={formatCents(collectedCents)}
          color="warning"
        />
      ))}
      {unsettled.length > 0 && (
        <Amount strong name="held" cents={cashHeldCents} />
      )}
      <KeyValue
        label={t('reviewer.cashUp.counted')}
        value={
          isCounted
            ? formatCents(countedCents)
            : t('reviewer.cashUp.notCounted')
        }
      />
      {isCounted && (
        <KeyValue
          label={t('reviewer.cashUp.difference')}
          value={differenceText(t, differenceCents)}
          color={differenceCents === 0 ? 'success' : 'error'}
        />
      )}
    </>
  );
};

const styles = StyleSheet.create({
  card: { gap: space.sm },
  title: { flexShrink: 1 },
});
