import { useTranslation } from 'react-i18next';
import { formatCents } from '../../../rules/common/money.js';
import { mustGoBack } from '../../../rules/ordering/statusMoves.js';
import { useUser } from '../../hooks/account';
import EmptyState from '../EmptyState';
import Notice from '../Notice';
import { STATUS_LOOKS } from '../StatusPill';
import { leftOutLines, reasonOf } from './happenings';

/** "$48.04 collected in cash", of a sold order or a reported sale. */
export const paymentText = (t, { collectedCents, payMethod }) =>
  t(`driver.outcome.paid.${payMethod}`, {
    amount: formatCents(collectedCents),
  });

/** How a closed order ended, for staff, naming any other driver who has its goods or its money. `large` fills the page. */
const Outcome = ({ order, large }) => {
  const { t } = useTranslation();
  const viewerId = useUser()?.id;
  const isOthersSale = order.soldById && order.soldById !== viewerId;
  const isSparedDriver = isOthersSale && order.driverId === viewerId;
  const lines = [
    order.payMethod && paymentText(t, order),
    isOthersSale && t('driver.outcome.soldBy', order),
    reasonOf(order),
    ...leftOutLines(t, order),
    mustGoBack(order) &&
      t(`driver.outcome.${order.holderId === viewerId ? 'goBack' : 'heldBy'}`, {
        replace: order,
        context: order.goods,
      }),
  ];
  if (isSparedDriver) {
    return (
      <Notice
        tone="warning"
        icon="hand-back-left-outline"
        title={t('driver.outcome.stop.title')}
        message={[
          t('driver.outcome.stop.message', order),
          order.holderId === viewerId && t('changes.lateSale.goBack', order),
        ]
          .filter(Boolean)
          .join('\n')}
      />
    );
  }
  const Frame = large ? EmptyState : Notice;
  return (
    <Frame
      {...STATUS_LOOKS[order.status]}
      title={t(`driver.outcome.${order.status}`)}
      message={lines.filter(Boolean).join('\n')}
    />
  );
};

export default Outcome;
