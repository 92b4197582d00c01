import { useTranslation } from 'react-i18next';
import { isWithin, reducedTo } from '../../../../rules/ordering/reducing.js';
import { Button, Card, confirm, tellOutcome, Text } from '../../../components';
import { leftOutLines } from '../../../components/orders/happenings';
import { paymentText } from '../../../components/orders/Outcome';
import { nameText } from '../../../components/productNames';
import { useSettleReport } from '../../../hooks/dispatch';
import { reasonText } from '../../../i18n/wording';

const RESOLUTIONS = {
  sell: { wasSold: true },
  refuse: { wasRefused: true },
  sellAgain: { wasSoldAgain: true },
  sameSale: { wasSameSale: true },
};

function recordingsOf({ status, canRecord, isContested }) {
  if (isContested) {
    return ['sellAgain', 'sameSale'];
  }
  return canRecord ? [status === 'completed' ? 'sell' : 'refuse'] : [];
}

function explanationOf({ status, canRecord, isContested, conflict }) {
  if (status === 'completed' && !canRecord) {
    return isContested ? 'contested' : 'repeated';
  }
  return `conflicts.${conflict}`;
}

/** What a sale left out of the order below or, if that no longer shows its bag, what it handed over. */
const saleLines = (t, order, { items }) =>
  order.goods !== 'sold' && isWithin(order.items, items)
    ? leftOutLines(t, reducedTo(order, items))
    : items.map(line =>
        t('reviewer.dispatch.report.handedOver', {
          qty: line.qty,
          name: nameText(line),
        }),
      );

/** A driver's report that the server could not apply, and the ways to settle it. */
const DoorReport = ({ order, report }) => {
  const { t } = useTranslation();
  const settling = useSettleReport(report.id);
  const say = (key, values) => t(`reviewer.dispatch.report.${key}`, values);
  const isSale = report.status === 'completed';
  const facts = [
    report.label,
    report.payMethod && paymentText(t, report),
    ...(isSale ? saleLines(t, order, report) : []),
    isSale && say(report.idPassed ? 'idPassed' : 'idFailed'),
    report.reason && reasonText(report.reason),
  ];

  const names = { driverName: report.driverName, soldByName: order.soldByName };
  const ask = (words, destructive) =>
    confirm({ ...say(words, { ...names, returnObjects: true }), destructive });
  const settle = resolution =>
    tellOutcome(settling.mutateAsync(resolution), { done: say('settled') });

  async function record(way) {
    if (await ask(way, false)) {
      await settle(RESOLUTIONS[way]);
    }
  }

  async function dismiss() {
    if (!isSale || (await ask('dismiss', true))) {
      await settle({ wasSold: false });
    }
  }

  return (
    <Card>
      <Text variant="heading">{say(report.status, names)}</Text>
      <Text>{facts.filter(Boolean).join('\n')}</Text>
      <Text color="muted">{say(explanationOf(report), names)}</Text>
      {recordingsOf(report).map(way => (
        <Button
          key={way}
          kind={report.isContested ? 'secondary' : 'primary'}
          label={say(`${way}.label`)}
          disabled={settling.isPending}
          onPress={() => record(way)}
        />
      ))}
      <Button
        kind="secondary"
        label={say('dismiss.label')}
        disabled={settling.isPending}
        onPress={dismiss}
      />
    </Card>
  );
};

export default DoorReport;
