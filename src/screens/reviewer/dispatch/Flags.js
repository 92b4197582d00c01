import { useTranslation } from 'react-i18next';
import { formatCents } from '../../../../rules/common/money.js';
import { Notice, Pill, Row, tellOutcome, Text } from '../../../components';
import { ShortLines } from '../../../components/orders/OrderLines';
import { useSeeAmount } from '../../../hooks/dispatch';

const LOOKS = {
  door_conflict: { tone: 'error', icon: 'alert-decagram-outline' },
  left_at_door: { tone: 'error', icon: 'door' },
  late: { tone: 'error', icon: 'clock-alert-outline' },
  out_too_long: { tone: 'error', icon: 'timer-alert-outline' },
  awaiting_take_over: { tone: 'warning', icon: 'account-switch-outline' },
  amount_differs: { tone: 'warning', icon: 'cash-remove' },
  stock_short: { tone: 'warning', icon: 'package-variant-remove' },
  address_unchecked: { tone: 'warning', icon: 'map-marker-question-outline' },
  store_closed: { tone: 'warning', icon: 'store-off-outline' },
  driver_disabled: { tone: 'warning', icon: 'account-off-outline' },
  driver_off_shift: { tone: 'warning', icon: 'steering-off' },
  price_multiplied: { tone: 'warning', icon: 'tag-remove-outline' },
  large_hold: { tone: 'warning', icon: 'package-variant-plus' },
  to_return: { tone: 'info', icon: 'archive-arrow-down-outline' },
};

// The outcome, the report's own card and the short lines say these in full.
const SAID_ELSEWHERE = ['to_return', 'door_conflict', 'stock_short'];

export const FlagPills = ({ flags }) => {
  const { t } = useTranslation();
  return flags.length === 0 ? null : (
    <Row wrap>
      {flags.map(flag => (
        <Pill
          key={flag}
          label={t(`reviewer.dispatch.flags.${flag}.title`)}
          {...LOOKS[flag]}
        />
      ))}
    </Row>
  );
};

/** For a line of a table, in the color of the first and most urgent. */
export const FlagWords = ({ flags }) => {
  const { t } = useTranslation();
  return (
    <Text variant="label" color={LOOKS[flags[0]].tone} numberOfLines={1}>
      {flags
        .map(flag => t(`reviewer.dispatch.flags.${flag}.title`))
        .join(' · ')}
    </Text>
  );
};

/** Each flag with what to do about it. */
export const FlagNotices = ({ order }) => {
  const { t } = useTranslation();
  const seeing = useSeeAmount(order.id);
  const facts = {
    ...order,
    collected: formatCents(order.collectedCents ?? 0),
    total: formatCents(order.totalCents),
  };
  const actions = {
    amount_differs: {
      label: t('reviewer.dispatch.amountSeen'),
      busy: seeing.isPending,
      onPress: () => tellOutcome(seeing.mutateAsync({})),
    },
  };
  return (
    <>
      {order.flags
        .filter(flag => !SAID_ELSEWHERE.includes(flag))
        .map(flag => (
          <Notice
            key={flag}
            {...LOOKS[flag]}
            title={t(`reviewer.dispatch.flags.${flag}.title`)}
            message={t(`reviewer.dispatch.flags.${flag}.message`, facts)}
            action={actions[flag]}
          />
        ))}
      <ShortLines order={order} />
    </>
  );
};
