import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import {
  isChangingHands,
  stepsAfter,
} from '../../../rules/ordering/statusMoves.js';
import { useUser } from '../../hooks/account';
import { radius, space, usePalette } from '../../theme';
import IconTile from '../IconTile';
import { shownStatus, STATUS_LOOKS } from '../StatusPill';
import Text from '../Text';
import { happeningsOf } from './happenings';

const MARK = 32;

const EVENT_ICONS = {
  assigned: 'account-outline',
  slot_changed: 'calendar-edit',
  taken_over: 'account-switch-outline',
  returned: 'keyboard-return',
  sale_recorded: 'cash-check',
  amended: 'pencil-outline',
  door_changed: 'door',
  packed: 'package-variant-closed',
  dispensed: 'medical-bag',
  arrival_time: 'clock-outline',
  amount_corrected: 'cash-edit',
  sold_again: 'content-duplicate',
  second_sale: 'content-duplicate',
};

const Step = ({ status, event, title, details, label, isCurrent, isLast }) => {
  const palette = usePalette();
  const look = STATUS_LOOKS[status] ?? { icon: EVENT_ICONS[event] };
  return (
    <View role="listitem" style={styles.step}>
      <View style={styles.rail}>
        {label ? (
          <IconTile
            round
            size={MARK}
            icon={look.icon}
            tone={isCurrent ? look.tone : 'primary'}
          />
        ) : (
          <View style={[styles.ahead, { borderColor: palette.outline }]} />
        )}
        {!isLast && (
          <View style={[styles.link, { backgroundColor: palette.border }]} />
        )}
      </View>
      <View style={[styles.words, !isLast && styles.spaced]}>
        <Text
          variant={isCurrent ? 'strong' : 'body'}
          color={label ? 'text' : 'muted'}
        >
          {title}
        </Text>
        {details?.length > 0 && (
          <Text variant="caption">{details.join('\n')}</Text>
        )}
        {Boolean(label) && (
          <Text variant="caption" color="muted">
            {label}
          </Text>
        )}
      </View>
    </View>
  );
};

function stepsAhead(order) {
  if (!isChangingHands(order)) {
    return stepsAfter(order.status);
  }
  const resumesAt = order.status === 'arrived' ? 'en_route' : order.status;
  return ['taken_over', ...stepsAfter(resumesAt)];
}

/** What has happened to a `reservation` and when, then the steps still ahead. */
const Timeline = ({ reservation }) => {
  const { t } = useTranslation();
  const role = useUser()?.role;
  const steps = [
    ...happeningsOf(t, reservation, role),
    ...stepsAhead(reservation).map(step => ({
      title: t(`common.ahead.${step}`),
    })),
  ];
  const current = steps
    .map(step => step.status)
    .lastIndexOf(shownStatus(reservation));
  return (
    <View role="list">
      {steps.map((step, at) => (
        <Step
          key={at}
          {...step}
          isCurrent={at === current}
          isLast={at === steps.length - 1}
        />
      ))}
    </View>
  );
};

export default Timeline;

const styles = StyleSheet.create({
  step: { flexDirection: 'row', gap: space.md },
  rail: { width: MARK, alignItems: 'center' },
  ahead: {
    width: 14,
    height: 14,
    marginVertical: 4,
    borderWidth: 2,
    borderRadius: radius.pill,
  },
  link: { flex: 1, width: 2 },
  words: { flex: 1 },
  spaced: { paddingBottom: space.md },
});
