import { useNavigation } from '@react-navigation/native';
import { useTranslation } from 'react-i18next';
import { formatGrams } from '../../../../rules/common/money.js';
import { formatDate } from '../../../../rules/common/time.js';
import {
  confirmLoss,
  IconButton,
  ListRow,
  tellOutcome,
  Text,
} from '../../../components';
import { useRemovePurchase } from '../../../hooks/allotment';
import { joinFacts } from '../shared/productText';

const ICONS = {
  order: 'receipt-text-outline',
  noted: 'store-outline',
  earlier_account: 'history',
};

/** One thing that counts. An order opens, and a noted purchase can be removed. */
const PurchaseRow = ({ entry, isDated, isOutside, style }) => {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const remove = useRemovePurchase();
  const { id, source, isReserved } = entry;
  const grams = formatGrams(entry.flowerEquivG);
  const date = formatDate(entry.date);
  const place =
    entry.storeName || entry.note || t(`identity.allotment.sources.${source}`);

  const askToRemove = async () => {
    if (await confirmLoss('identity.allotment.removal', { grams })) {
      await tellOutcome(remove.mutateAsync(id));
    }
  };
  const actions = {
    order: {
      onPress: () => navigation.navigate('Reservation', { reservationId: id }),
    },
    noted: {
      trailing: (
        <IconButton
          kind="quiet"
          icon="trash-can-outline"
          label={t('identity.allotment.remove', { grams, date })}
          disabled={remove.isPending}
          onPress={askToRemove}
        />
      ),
    },
  };

  return (
    <ListRow
      icon={isReserved ? 'clock-outline' : ICONS[source]}
      tone={isReserved ? 'warning' : 'primary'}
      title={t(`identity.allotment.${isReserved ? 'reserved' : 'used'}`, {
        grams,
      })}
      subtitle={joinFacts(place, entry.code)}
      style={style}
      {...actions[source]}
    >
      {isDated && (
        <Text variant="caption" color="muted">
          {isOutside ? t('identity.allotment.outside', { date }) : date}
        </Text>
      )}
    </ListRow>
  );
};

export default PurchaseRow;
