import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { isOpen } from '../../../../rules/ordering/statusMoves.js';
import {
  Button,
  FormError,
  Header,
  ListRow,
  Notice,
  QueryState,
  Screen,
} from '../../../components';
import { useAddresses } from '../../../hooks/addresses';
import { useHistory } from '../../../hooks/reservations';
import { DetailFields, UnlistedFields } from './AddressFields';
import PlaceSearch from './PlaceSearch';
import { useAddressForm } from './useAddressForm';

const OF_ONE_ADDRESS = ['line', 'city', 'zip', 'unit', 'instructions'];

const FollowingOrders = ({ addressId }) => {
  const { t } = useTranslation();
  const codes = (useHistory().data?.items ?? [])
    .filter(order => order.addressId === addressId && isOpen(order.status))
    .map(order => order.code);
  return codes.length === 0 ? null : (
    <Notice
      icon="truck-delivery-outline"
      message={t('changes.address.follows', {
        count: codes.length,
        codes: codes.join(', '),
      })}
    />
  );
};

const Editor = ({
  addresses,
  addressId,
  place: offered = null,
  ...destination
}) => {
  const { t } = useTranslation();
  // Kept from the start, since deleting takes it off the list before the screen has left.
  const [saved] = useState(addresses.find(({ id }) => id === addressId));
  const [place, setPlace] = useState(offered);
  const [isUnlisted, setUnlisted] = useState(false);
  const labels = t('checkout.address.labels', { returnObjects: true });
  const unusedLabel = labels.find(
    label => !addresses.some(address => address.label === label),
  );
  const { form, save, remove, isSaving, isRemoving } = useAddressForm({
    saved,
    place,
    isUnlisted,
    ...destination,
    label: saved?.label ?? unusedLabel ?? '',
  });
  const { control } = form;
  const isSearching = !saved && !place && !isUnlisted;

  const pick = picked => {
    setPlace(picked);
    form.setValue('unit', picked.unit ?? '');
  };
  const searchAgain = () => {
    setPlace(null);
    setUnlisted(false);
    form.clearErrors();
    OF_ONE_ADDRESS.forEach(name => form.setValue(name, ''));
  };
  const typeInstead = () => {
    form.setValue('line', form.getValues('search').split(',')[0]);
    setUnlisted(true);
  };

  return (
    <Screen
      header={
        <Header
          title={t(`checkout.address.${saved ? 'editTitle' : 'newTitle'}`)}
        />
      }
      footer={
        !isSearching && (
          <>
            <FormError control={control} />
            <Button
              label={t('checkout.address.save')}
              busy={isSaving}
              onPress={save}
            />
          </>
        )
      }
    >
      {isSearching && (
        <PlaceSearch
          control={control}
          addresses={addresses}
          onPick={pick}
          onUnlisted={typeInstead}
        />
      )}
      {saved && (
        <ListRow
          icon="map-marker-outline"
          title={saved.line}
          subtitle={t(
            `checkout.address.${saved.unchecked ? 'uncheckedHint' : 'fixedHint'}`,
          )}
        />
      )}
      {saved && <FollowingOrders addressId={saved.id} />}
      {place && (
        <ListRow
          icon="map-marker-check-outline"
          title={place.line}
          subtitle={t('checkout.address.searchAgain')}
          onPress={searchAgain}
        />
      )}
      {isUnlisted && (
        <UnlistedFields control={control} onSearchAgain={searchAgain} />
      )}
      {!isSearching && (
        <DetailFields
          control={control}
          offersDefault={addresses.length > 0 && !saved?.isDefault}
        />
      )}
      {saved && (
        <Button
          kind="caution"
          icon="trash-can-outline"
          label={t('checkout.address.delete')}
          busy={isRemoving}
          onPress={remove}
        />
      )}
    </Screen>
  );
};

/**
 * With `addressId` it edits, and with `place` it starts from that listed address. A new address becomes
 * the usual delivery address with `deliverThere`, or goes back to the screen `returnTo` as its `addressId`.
 */
const AddressForm = ({ route }) => {
  const { t } = useTranslation();
  const addresses = useAddresses();
  return addresses.data ? (
    <Editor addresses={addresses.data} {...route.params} />
  ) : (
    <Screen header={<Header title={t('checkout.address.sheetTitle')} />}>
      <QueryState query={addresses} rows={2} />
    </Screen>
  );
};

export default AddressForm;
