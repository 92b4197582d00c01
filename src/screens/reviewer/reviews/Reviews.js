import { useTranslation } from 'react-i18next';
import { formatDate } from '../../../../rules/common/time.js';
import {
  Button,
  Card,
  EmptyState,
  Header,
  Pill,
  QueryState,
  Row,
  Screen,
  Stars,
  tellOutcome,
  Text,
} from '../../../components';
import { useHideReview, useLatestReviews } from '../../../hooks/reviews';

const Review = ({ review: { id, isHidden, ...review } }) => {
  const { t } = useTranslation();
  const change = useHideReview();
  const name = review.productName ?? t('browsing.moderation.gone');
  const action = `browsing.moderation.${isHidden ? 'show' : 'hide'}`;
  return (
    <Card>
      <Text variant="strong">{name}</Text>
      <Row wrap>
        <Stars value={review.rating} />
        <Text variant="caption" color="muted">
          {formatDate(review.date)}
        </Text>
        {isHidden && (
          <Pill tone="warning" label={t('browsing.moderation.hidden')} />
        )}
      </Row>
      {Boolean(review.text) && <Text selectable>{review.text}</Text>}
      <Button
        small
        kind="secondary"
        icon={isHidden ? 'eye-outline' : 'eye-off-outline'}
        label={t(action)}
        aria-label={t(`${action}Label`, { name })}
        busy={change.isPending}
        onPress={() =>
          tellOutcome(change.mutateAsync({ id, isHidden: !isHidden }), {
            failed: 'browsing.moderation.failed',
          })
        }
      />
    </Card>
  );
};

/** What customers have written about products, for a reviewer to hide or show again. */
const Reviews = () => {
  const { t } = useTranslation();
  const query = useLatestReviews();
  return (
    <Screen
      header={
        <Header
          eyebrow={t('browsing.moderation.eyebrow')}
          title={t('browsing.moderation.title')}
        />
      }
      onRefresh={query.refetch}
      list={{
        data: query.data?.items,
        renderItem: ({ item }) => <Review review={item} />,
        onEndReached: query.loadMore,
        ListEmptyComponent: (
          <QueryState query={query}>
            <EmptyState
              icon="star-outline"
              title={t('browsing.moderation.none')}
              message={t('browsing.moderation.noneMessage')}
            />
          </QueryState>
        ),
      }}
    />
  );
};

export default Reviews;
