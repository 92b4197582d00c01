import { useQueryClient } from '@tanstack/react-query';
import { useEffect, useMemo, useRef, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { CATEGORIES } from '../../../../../rules/common/vocabulary.js';
import {
  nearestFirst,
  STORE_FILTERS,
  storesPassing,
} from '../../../../../rules/stores/storeFinder.js';
import {
  Card,
  CATEGORY_ICONS,
  Chip,
  ChipRow,
  EmptyState,
  QueryState,
  Screen,
  Section,
  Text,
} from '../../../../components';
import { useStanding } from '../../../../hooks/allotment';
import { useOrigin } from '../../../../hooks/origin';
import { useBuyAgain } from '../../../../hooks/reservations';
import { useStores } from '../../../../hooks/stores';
import { useStoreTime } from '../../../../hooks/storeTime';
import BuyAgainRow from '../../shared/BuyAgainRow';
import LastOrderCard from '../../shared/LastOrderCard';
import VerificationBanner from '../../shared/VerificationBanner';
import AreaPicker from './AreaPicker';
import HomeHeader from './HomeHeader';
import LocationSheet, { AskForAddress } from './LocationSheet';
import StoreCard from './StoreCard';

// The nearest stores come before it, so that they show without scrolling.
const BUY_AGAIN = { id: 'buyAgain' };
const STORES_BEFORE_BUY_AGAIN = 2;

const LISTED_ONLY = { id: 'listedOnly' };

/** The stores that take orders, then the rest under their own heading. */
function rowsOf(stores, hasBuyAgain) {
  const rows = stores.filter(store => store.takesReservations);
  const rest = stores.filter(store => !store.takesReservations);
  if (hasBuyAgain && stores.length > 0) {
    rows.splice(STORES_BEFORE_BUY_AGAIN, 0, BUY_AGAIN);
  }
  return rest.length > 0 ? [...rows, LISTED_ONLY, ...rest] : rows;
}

/** The store filters live in the route, so that other screens can set them. */
const Home = ({ route, navigation }) => {
  const { t } = useTranslation();
  const queryClient = useQueryClient();
  const query = useStores();
  const { origin, doorstep, failure, isReady } = useOrigin();
  const lacksCard = useStanding()?.isPatient === false;
  const hasBuyAgain = useBuyAgain().data?.items.length > 0;
  const list = useRef();
  const [isChoosingPlace, setChoosingPlace] = useState(false);
  const choosePlace = () => setChoosingPlace(true);

  // Shown before the address is known, the list would reshuffle at once.
  const listed = isReady ? query.data?.items : undefined;
  const stores = useMemo(
    () => nearestFirst(listed ?? [], origin),
    [listed, origin],
  );
  const now = useStoreTime(stores);
  const offered = STORE_FILTERS.filter(name => doorstep || name !== 'delivers');
  const chosen = route.params?.filters;
  const filters = offered.filter(name => chosen?.includes(name));
  const shown = storesPassing(stores, filters, now);

  const setFilters = names => navigation.setParams({ filters: names });
  const toggle = name =>
    setFilters(
      filters.includes(name)
        ? filters.filter(other => other !== name)
        : [...filters, name],
    );
  // Only on a change: at the start, it would make a browser lay the page out early.
  useEffect(
    () => () => list.current?.scrollToOffset({ offset: 0 }),
    [chosen, origin?.placeId],
  );

  const drawRow = ({ item }) => {
    if (item === LISTED_ONLY) {
      return (
        <Section title={t('browsing.home.listedOnly')}>
          <Text color="muted">{t('browsing.home.listedOnlyMessage')}</Text>
        </Section>
      );
    }
    return item === BUY_AGAIN ? (
      <BuyAgainRow />
    ) : (
      <StoreCard
        store={item}
        now={now}
        lacksCard={lacksCard}
        onSeeOthers={() => setFilters(['delivers'])}
      />
    );
  };
  const emptiness =
    stores.length === 0
      ? {
          title: t('browsing.home.noStores'),
          message: t('browsing.home.noStoresMessage'),
        }
      : {
          title: t('browsing.home.noMatch'),
          message: t('browsing.home.noMatchMessage'),
          action: {
            label: t('browsing.home.clearFilters'),
            onPress: () => setFilters([]),
          },
        };

  return (
    <Screen
      header={<HomeHeader onChoosePlace={choosePlace} />}
      scrollRef={list}
      onRefresh={() => queryClient.refetchQueries({ type: 'active' })}
      list={{
        data: rowsOf(shown, hasBuyAgain && filters.length === 0),
        renderItem: drawRow,
        initialNumToRender: STORES_BEFORE_BUY_AGAIN + 1,
        ListEmptyComponent: (
          <QueryState query={{ ...query, data: listed }}>
            <EmptyState icon="storefront-outline" {...emptiness} />
          </QueryState>
        ),
      }}
    >
      <ChipRow label={t('browsing.categories')}>
        {CATEGORIES.map(category => (
          <Chip
            key={category}
            icon={CATEGORY_ICONS[category]}
            label={t(`common.category.${category}`)}
            onPress={() => navigation.navigate('Search', { category })}
          />
        ))}
      </ChipRow>
      <VerificationBanner />
      <LastOrderCard />
      {!origin && failure && (
        <Card>
          <Text role="heading" aria-level={2} variant="heading">
            {t('browsing.location.title')}
          </Text>
          <AreaPicker />
        </Card>
      )}
      <AskForAddress onChoosePlace={choosePlace} />
      <LocationSheet
        visible={isChoosingPlace}
        onClose={() => setChoosingPlace(false)}
      />
      <Section
        title={t(
          `browsing.home.${!origin && failure ? 'everywhere' : 'nearby'}`,
        )}
      >
        <ChipRow label={t('browsing.home.filters')}>
          {offered.map(name => (
            <Chip
              key={name}
              label={t(`browsing.home.filter.${name}`)}
              selected={filters.includes(name)}
              onPress={() => toggle(name)}
            />
          ))}
        </ChipRow>
      </Section>
    </Screen>
  );
};

export default Home;
