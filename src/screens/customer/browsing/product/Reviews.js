import { useTranslation } from 'react-i18next';
import { formatDate } from '../../../../../rules/common/time.js';
import {
  Button,
  Card,
  confirmLoss,
  Notice,
  Row,
  Section,
  Skeleton,
  Stars,
  tellOutcome,
  Text,
} from '../../../../components';
import { useDeleteReview } from '../../../../hooks/reviews';
import { joinFacts } from '../../shared/productText';

export const Review = ({ review, isOwn }) => {
  const { t } = useTranslation();
  return (
    <Card>
      <Row spread wrap>
        <Stars value={review.rating} />
        <Text variant="caption" color="muted">
          {joinFacts(
            t(isOwn ? 'browsing.reviews.byYou' : 'browsing.reviews.byBuyer'),
            formatDate(review.date),
          )}
        </Text>
      </Row>
      {Boolean(review.text) && <Text>{review.text}</Text>}
    </Card>
  );
};

const DeleteReview = ({ review }) => {
  const { t } = useTranslation();
  const deletion = useDeleteReview();
  const ask = async () => {
    if (await confirmLoss('browsing.reviews.deleteQuestion')) {
      await tellOutcome(deletion.mutateAsync(review.id), {
        done: t('browsing.reviews.deleted'),
        failed: 'browsing.reviews.notDeleted',
      });
    }
  };
  return (
    <Button
      kind="quiet"
      icon="trash-can-outline"
      label={t('browsing.reviews.delete')}
      busy={deletion.isPending}
      onPress={ask}
    />
  );
};

/** The average of `useReviews`, and for a past buyer the way to write one. */
export const ReviewSummary = ({ reviews, onWrite }) => {
  const { t } = useTranslation();
  const { count, average, canReview, own } = reviews.data ?? {};
  return (
    <Section title={t('browsing.reviews.title')}>
      {reviews.isPending && <Skeleton rows={1} />}
      {reviews.isLoadingError && (
        <Notice
          tone="neutral"
          message={t('browsing.reviews.unavailable')}
          action={{
            label: t('common.retry'),
            onPress: () => reviews.refetch(),
          }}
        />
      )}
      {count === 0 && <Text color="muted">{t('browsing.reviews.none')}</Text>}
      {count > 0 && (
        <Row wrap>
          <Text variant="title">{average.toFixed(1)}</Text>
          <Stars value={average} size={20} />
          <Text color="muted">{t('browsing.reviews.count', { count })}</Text>
        </Row>
      )}
      {own?.isHidden && (
        <Notice tone="warning" message={t('browsing.reviews.hidden')} />
      )}
      {canReview && (
        <Button
          kind="secondary"
          icon="pencil-outline"
          label={t(own ? 'browsing.reviews.edit' : 'browsing.reviews.write')}
          onPress={onWrite}
        />
      )}
      {own && <DeleteReview review={own} />}
    </Section>
  );
};
