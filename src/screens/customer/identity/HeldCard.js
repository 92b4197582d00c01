import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { formatGrams } from '../../../../rules/common/money.js';
import { formatDate } from '../../../../rules/common/time.js';
import {
  Button,
  Card,
  confirm,
  Icon,
  KeyValue,
  Pill,
  Row,
  tellOutcome,
  Text,
} from '../../../components';
import Gradient from '../../../components/Gradient';
import { useUser } from '../../../hooks/account';
import { useHealth } from '../../../hooks/connection';
import {
  cardStateOf,
  STANDING_TONES,
  useRemoveCard,
} from '../../../hooks/documents';
import { documentReasonText } from '../../../i18n/wording';
import { radius, space, usePalette } from '../../../theme';

const Face = ({ card, state }) => {
  const { t } = useTranslation();
  const palette = usePalette();
  const { legalName } = useUser();
  return (
    <Gradient
      colors={[palette.headerFrom, palette.headerTo]}
      style={styles.face}
    >
      <Row spread wrap>
        <Icon name="medical-bag" size={28} color="highlight" />
        <Pill
          label={t(`identity.standing.${state}`, { context: 'card' })}
          tone={STANDING_TONES[state]}
        />
      </Row>
      <Text variant="title" color="onHeader">
        {card.maskedNumber}
      </Text>
      <View>
        <Text variant="strong" color="onHeader">
          {legalName}
        </Text>
        <Text variant="caption" color="onHeaderMuted">
          {t('identity.card.through', { date: formatDate(card.expiresOn) })}
        </Text>
      </View>
    </Gradient>
  );
};

/** One card, where it stands, and its removal. `isRenewal`: another is good meanwhile. */
const HeldCard = ({ card, isRenewal }) => {
  const { t } = useTranslation();
  const today = useHealth().data?.today;
  const remove = useRemoveCard();
  const isApproved = card.status === 'approved';
  const state = cardStateOf(card, today);
  const isPending = card.status === 'pending';
  const isRefused = !isApproved && !isPending;

  const askToRemove = async () => {
    const question = {
      title: t('identity.card.removal.title'),
      message: t(`identity.card.removal.${isApproved ? 'approved' : 'other'}`),
      confirmLabel: t('identity.card.removal.confirm'),
      cancelLabel: t('identity.card.removal.keep'),
      destructive: true,
    };
    if (await confirm(question)) {
      await tellOutcome(remove.mutateAsync(card.id), {
        done: t('identity.card.removal.done'),
      });
    }
  };

  return (
    <Card>
      <Face card={card} state={state} />
      {isRefused && (
        <Text variant="strong" color="error">
          {documentReasonText(card.reason)}
        </Text>
      )}
      <Text color="muted">
        {t(`identity.card.states.${state}`, {
          context: isRenewal ? 'renewal' : undefined,
        })}
      </Text>
      {isApproved && card.allotmentG !== null && (
        <KeyValue
          label={t('identity.card.ownAllotment')}
          value={formatGrams(card.allotmentG)}
        />
      )}
      <Button
        small
        kind="caution"
        label={t(`identity.card.removal.${isPending ? 'withdraw' : 'ask'}`)}
        busy={remove.isPending}
        onPress={askToRemove}
        style={styles.remove}
      />
    </Card>
  );
};

export default HeldCard;

const styles = StyleSheet.create({
  face: {
    minHeight: 176,
    justifyContent: 'space-between',
    gap: space.md,
    padding: space.lg,
    borderRadius: radius.field,
  },
  remove: { alignSelf: 'flex-start' },
});
