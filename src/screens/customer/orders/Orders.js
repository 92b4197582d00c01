import { useMemo, useState } from 'react';
import { useTranslation } from 'react-i18next';
import {
  EmptyState,
  Header,
  Notice,
  QueryState,
  Screen,
  SearchField,
  Section,
  Skeleton,
} from '../../../components';
import { useDebounced } from '../../../hooks/clock';
import { useHistory } from '../../../hooks/reservations';
import { errorText } from '../../../i18n/wording';
import { showStores } from '../shared/tabs';
import HistoryFilters, { NO_FILTERS } from './HistoryFilters';
import { historyRows } from './historyRows';
import OrderCard from './OrderCard';

const keyOf = ({ order }) => order.id;

const renderRow = ({ item: { order, heading } }) =>
  heading ? (
    <Section title={heading}>
      <OrderCard order={order} />
    </Section>
  ) : (
    <OrderCard order={order} />
  );

const Orders = ({ navigation }) => {
  const { t } = useTranslation();
  const [filters, setFilters] = useState(NO_FILTERS);
  const [search, setSearch] = useState('');
  const q = useDebounced(search.trim());
  const history = useHistory({ ...filters, q });
  const orders = history.data?.items;
  const rows = useMemo(
    () => historyRows(orders ?? [], t('orders.history.open')),
    [orders, t],
  );
  const isNarrowed = Boolean(q || filters.status || filters.dispensaryId);

  const clear = () => {
    setFilters(NO_FILTERS);
    setSearch('');
  };
  const empty = isNarrowed ? (
    <EmptyState
      icon="text-search"
      title={t('orders.history.noMatch')}
      message={t('orders.history.noMatchHint')}
      action={{ label: t('orders.filters.clear'), onPress: clear }}
    />
  ) : (
    <EmptyState
      icon="receipt-text-outline"
      title={t('orders.history.empty')}
      message={t('orders.history.emptyHint')}
      action={{
        label: t('orders.browse'),
        onPress: () => showStores(navigation),
      }}
    />
  );
  const end = history.isFetchNextPageError ? (
    <Notice
      tone="warning"
      title={t('orders.history.olderFailed')}
      message={errorText(history.error)}
      action={{ label: t('common.retry'), onPress: () => history.loadMore() }}
    />
  ) : null;

  return (
    <Screen
      header={
        <Header title={t('orders.history.title')}>
          <SearchField
            label={t('orders.history.search')}
            value={search}
            onChangeText={setSearch}
          />
        </Header>
      }
      onRefresh={history.refetch}
      list={{
        data: rows,
        keyExtractor: keyOf,
        renderItem: renderRow,
        onEndReached: history.isFetchNextPageError ? null : history.loadMore,
        keyboardDismissMode: 'on-drag',
        ListEmptyComponent: (
          <QueryState query={history}>
            {history.isPlaceholderData ? <Skeleton /> : empty}
          </QueryState>
        ),
        ListFooterComponent: history.isFetchingNextPage ? (
          <Skeleton rows={1} />
        ) : (
          end
        ),
      }}
    >
      {(isNarrowed || rows.length > 0) && (
        <HistoryFilters filters={filters} onChange={setFilters} />
      )}
    </Screen>
  );
};

export default Orders;
