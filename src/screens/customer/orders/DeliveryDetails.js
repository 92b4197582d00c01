import { useNavigation } from '@react-navigation/native';
import { useTranslation } from 'react-i18next';
import { formatDate } from '../../../../rules/common/time.js';
import {
  canChangeSlot,
  isOpen,
} from '../../../../rules/ordering/statusMoves.js';
import { IconButton, ListRow, Text } from '../../../components';
import { callOrCopy } from '../../../components/overlays/copying';
import { useAddresses } from '../../../hooks/addresses';
import { useOnline } from '../../../hooks/connection';
import { addressLine } from '../shared/addressText';

/** When, where to and from which store. */
const DeliveryDetails = ({ order }) => {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const isOnline = useOnline();
  const { slot, address, store } = order;
  const canMove = isOnline && canChangeSlot(order.status);
  const isSaved = useAddresses().data?.some(({ id }) => id === order.addressId);
  const canEditDoor = isOnline && isSaved && isOpen(order.status);

  const editDoor = () =>
    navigation.navigate('AddressForm', { addressId: order.addressId });
  const changeTime = () =>
    navigation.navigate('Reschedule', { reservationId: order.id });

  return (
    <>
      <ListRow
        icon="clock-outline"
        title={`${formatDate(slot.date)}, ${slot.timeLabel}`}
        onPress={canMove ? changeTime : undefined}
        label={canMove ? t('orders.move.action') : undefined}
      >
        {canMove && (
          <Text variant="label" color="primary">
            {t('orders.move.action')}
          </Text>
        )}
      </ListRow>
      {address && (
        <ListRow
          icon="map-marker-outline"
          title={address.label}
          subtitle={[addressLine(address), address.instructions]
            .filter(Boolean)
            .join('\n')}
          onPress={canEditDoor ? editDoor : undefined}
        >
          {canEditDoor && (
            <Text variant="label" color="primary">
              {t('changes.address.door')}
            </Text>
          )}
        </ListRow>
      )}
      <ListRow
        icon="storefront-outline"
        title={store.name}
        subtitle={store.address}
        trailing={
          store.phone ? (
            <IconButton
              icon="phone-outline"
              label={t('orders.detail.call', { name: store.name })}
              onPress={() => callOrCopy(store.phone)}
            />
          ) : null
        }
      >
        <Text variant="caption" color="muted">
          {t('orders.receipt.license', { licenseNumber: store.licenseNumber })}
        </Text>
      </ListRow>
    </>
  );
};

export default DeliveryDetails;
