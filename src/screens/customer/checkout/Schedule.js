import { useRef, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { formatCents } from '../../../../rules/common/money.js';
import {
  Header,
  KeyValue,
  ListRow,
  Notice,
  QueryState,
  Screen,
  Section,
  Text,
} from '../../../components';
import SlotPicker from '../../../components/orders/SlotPicker';
import { usePlaceFromHome } from '../../../hooks/addresses';
import { useOnline } from '../../../hooks/connection';
import AddressSheet from '../shared/AddressSheet';
import { addressLine, deliveryText } from '../shared/addressText';
import ProblemNotices from '../shared/ProblemNotices';
import { problemTitle } from '../shared/problemText';
import { joinFacts, titleText } from '../shared/productText';
import ProgramNotice from '../shared/ProgramNotice';
import { showMenu, useCloseOnTabChange } from '../shared/tabs';
import BillCard from './BillCard';
import EmptyCart from './EmptyCart';
import QuoteFailure from './QuoteFailure';
import TotalFooter from './TotalFooter';
import { useScheduling } from './useScheduling';

/** Offers the address typed on Home, unless it is saved already. */
const PlaceFromHome = ({ addresses = [], onAdd, disabled }) => {
  const { t } = useTranslation();
  const place = usePlaceFromHome();
  return !place ||
    addresses.some(({ placeId }) => placeId === place.placeId) ? null : (
    <ListRow
      icon="map-marker-plus-outline"
      title={t('checkout.schedule.typedPlace', {
        street: place.line.split(',')[0],
      })}
      subtitle={t('checkout.address.typedOnHome')}
      disabled={disabled}
      onPress={() => onAdd(place)}
    />
  );
};

function noteOf(t, { address, addresses, slot, chosenDay }) {
  if (!address) {
    return addresses.data && t('checkout.schedule.needsAddress');
  }
  if (slot) {
    return deliveryText(t, slot, address);
  }
  return chosenDay
    ? t('checkout.schedule.needsTime', chosenDay)
    : t('checkout.schedule.needsSlot');
}

const Schedule = ({ navigation, route }) => {
  const { t } = useTranslation();
  const isOnline = useOnline();
  const scroller = useRef();
  const [isChoosingAddress, setChoosingAddress] = useState(false);
  const order = useScheduling({
    addedAddressId: route.params?.addressId,
    onFailed: () => scroller.current?.scrollTo({ y: 0 }),
  });
  const { cart, lines, address, quote, bill, problems, confirming } = order;
  useCloseOnTabChange();

  const header = (
    <Header eyebrow={cart.storeName} title={t('checkout.schedule.title')} />
  );
  if (cart.lines.length === 0) {
    const isLeaving = confirming.isPending || confirming.isSuccess;
    return <Screen header={header}>{!isLeaving && <EmptyCart />}</Screen>;
  }

  const isLocked = !isOnline || confirming.isPending;
  const leftOut = problems.find(({ code }) => code === 'left_out');
  const hasAddresses = order.addresses.data?.length > 0;
  const chooseAddress = () => setChoosingAddress(true);
  const addAddress = place =>
    navigation.navigate('AddressForm', { returnTo: route.name, place });
  const editCart = () => navigation.popTo('Cart');

  return (
    <Screen
      header={header}
      scrollRef={scroller}
      footer={
        <TotalFooter
          totalCents={order.totalCents}
          quote={quote}
          bill={bill}
          note={joinFacts(
            noteOf(t, order),
            leftOut && problemTitle(t, leftOut),
          )}
          problem={
            order.chosenDay
              ? undefined
              : problems.find(each => each !== leftOut)
          }
          action={{
            label: t(
              order.isRetry ? 'common.retry' : 'checkout.schedule.confirm',
            ),
            busy: confirming.isPending,
            disabled: !isOnline || !order.isReady,
            onPress: order.submit,
          }}
        />
      }
    >
      {order.isRetry && (
        <Notice
          tone="warning"
          title={t('checkout.schedule.lostTitle')}
          message={t('checkout.schedule.lostMessage')}
        />
      )}
      {!order.isRetry && <QuoteFailure quote={quote} />}
      <ProblemNotices
        quote={{ lines: cart.lines }}
        problems={problems}
        disabled={isLocked || (lines.length > 0 && !quote.isCurrent)}
        onChangeAddress={chooseAddress}
        onEditCart={editCart}
        onAddMore={() => showMenu(navigation, cart.dispensaryId)}
        onAcceptPrice={order.isReady ? order.submit : undefined}
        {...order.fixes}
      />
      <QueryState query={order.addresses} rows={1}>
        {address ? (
          <ListRow
            icon="map-marker-outline"
            title={t('checkout.schedule.where', { label: address.label })}
            subtitle={addressLine(address)}
            disabled={isLocked}
            onPress={chooseAddress}
          >
            {Boolean(address.instructions) && (
              <Text variant="caption" color="muted" numberOfLines={2}>
                {address.instructions}
              </Text>
            )}
          </ListRow>
        ) : (
          <ListRow
            icon="map-marker-plus-outline"
            title={t(`checkout.address.${hasAddresses ? 'choose' : 'add'}`)}
            subtitle={t('checkout.schedule.whereHint')}
            disabled={isLocked}
            onPress={hasAddresses ? chooseAddress : () => addAddress()}
          />
        )}
      </QueryState>
      <PlaceFromHome
        addresses={order.addresses.data}
        disabled={isLocked}
        onAdd={addAddress}
      />
      <Section title={t('checkout.schedule.when')}>
        <SlotPicker
          storeId={cart.dispensaryId}
          value={order.request.slotStart}
          disabled={isLocked}
          day={cart.slotDate}
          onDay={order.chooseDay}
          onChange={order.fixes.onSlot}
        />
      </Section>
      <Section
        title={t('checkout.schedule.order')}
        action={{
          label: t('checkout.schedule.edit'),
          onPress: editCart,
        }}
      >
        {quote.data && <ProgramNotice quote={quote.data} />}
        <BillCard storeId={cart.dispensaryId} quote={quote} bill={bill}>
          {lines.map(({ product, qty }) => (
            <KeyValue
              key={product.id}
              label={t('checkout.schedule.line', {
                qty,
                name: titleText(product),
              })}
              value={formatCents(product.priceCents * qty)}
            />
          ))}
        </BillCard>
      </Section>
      <AddressSheet
        visible={isChoosingAddress}
        selectedId={address?.id ?? null}
        onChoose={order.chooseAddress}
        onClose={() => setChoosingAddress(false)}
      />
    </Screen>
  );
};

export default Schedule;
