import { useNavigation } from '@react-navigation/native';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import {
  EmptyState,
  Header,
  ListBeside,
  QueryState,
  Screen,
  SearchField,
  Section,
  SoundNotice,
  useIsWide,
} from '../../components';
import { useUser } from '../../hooks/account';
import { useCounterOrders } from '../../hooks/counter';
import OrderDetail from './OrderDetail';
import OrderRow from './OrderRow';
import { StopNotices } from './stops';

// Fewer than this are found at a glance.
const SEARCH_FROM = 6;

const lastMoveOf = order => Date.parse(order.timeline.at(-1).at);

const LISTS = {
  open: {
    icon: 'package-variant',
    groups: ['news', 'new', 'accepted', 'packed'],
    isIn: (group, { news, stage }) =>
      group === (news && stage !== 'new' ? 'news' : stage),
    arrange: orders => orders,
  },
  finished: {
    icon: 'receipt-text-check-outline',
    groups: ['comingBack', 'sold', 'out', 'unsold'],
    // A part sale is to be rung up while its rest is still coming back.
    isIn: (group, { goods, stage }) =>
      group === 'sold' ? goods === 'sold' : group === stage,
    arrange: orders =>
      [...orders].sort((a, b) => lastMoveOf(b) - lastMoveOf(a)),
  },
};

const mentions = (order, words) =>
  [
    order.code,
    order.driverFirstName,
    ...order.items.flatMap(item => [item.nameSnapshot, item.externalSku]),
  ].some(text => text?.toLowerCase().includes(words));

const OrderList = ({ name, children }) => {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const store = useUser();
  const query = useCounterOrders();
  const isWide = useIsWide();
  const [openId, setOpenId] = useState(null);
  const [search, setSearch] = useState('');

  const { icon, groups, isIn, arrange } = LISTS[name];
  const listed = arrange(query.data ?? []).filter(order =>
    groups.some(group => isIn(group, order)),
  );
  const words = search.trim().toLowerCase();
  const found = listed.filter(order => mentions(order, words));
  const sections = groups
    .map(key => ({ key, data: found.filter(order => isIn(key, order)) }))
    .filter(({ data }) => data.length > 0);
  const open = reservationId =>
    isWide
      ? setOpenId(reservationId)
      : navigation.navigate('CounterOrder', { reservationId });
  const emptyWords = words ? 'counter.search.none' : `counter.${name}.empty`;

  const list = (
    <Screen
      header={
        <Header eyebrow={store.name} title={t(`counter.${name}.title`)} />
      }
      onRefresh={query.refetch}
      list={{
        sections,
        stickySectionHeadersEnabled: false,
        renderSectionHeader: ({ section: { key, data } }) => (
          <Section title={t(`counter.groups.${key}`, { total: data.length })} />
        ),
        renderItem: ({ item }) => (
          <OrderRow
            order={item}
            isOpen={isWide && item.id === openId}
            onPress={() => open(item.id)}
          />
        ),
        ListEmptyComponent: (
          <QueryState query={query}>
            <EmptyState
              icon={icon}
              {...t(emptyWords, { returnObjects: true })}
            />
          </QueryState>
        ),
      }}
    >
      {children}
      {(listed.length >= SEARCH_FROM || search !== '') && (
        <SearchField
          label={t('counter.search.label')}
          value={search}
          onChangeText={setSearch}
        />
      )}
    </Screen>
  );

  return <ListBeside list={list} detail={<OrderDetail id={openId} />} />;
};

export const CounterOrders = () => (
  <OrderList name="open">
    <SoundNotice />
    <StopNotices />
  </OrderList>
);

export const FinishedOrders = () => <OrderList name="finished" />;
