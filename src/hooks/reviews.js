import { useQueryClient } from '@tanstack/react-query';
import { usePagedList } from './pagedList';
import { useWrite } from './write';

/** A paged list whose `data` also has `count`, `average`, `canReview` and `own`. */
export const useReviews = productId =>
  usePagedList({
    queryKey: ['reviews', productId],
    path: `/products/${productId}/reviews`,
  });

/** For a reviewer: every product's reviews, hidden ones too. */
export const useLatestReviews = () =>
  usePagedList({ queryKey: ['reviews', 'latest'], path: '/reviews' });

function useReviewChange(mutationFn) {
  const queryClient = useQueryClient();
  return useWrite({
    mutationFn,
    // A review follows its product to every store and batch.
    onSuccess: () => queryClient.invalidateQueries({ queryKey: ['reviews'] }),
  });
}

/** Takes `{ productId, rating, text }`, and replaces the customer's earlier review. */
export const useSaveReview = () =>
  useReviewChange((review, api) => api.post('/reviews', review));

/** Takes the id of the customer's own review. */
export const useDeleteReview = () =>
  useReviewChange((id, api) => api.delete(`/reviews/${id}`));

/** Takes `{ id, isHidden }`. */
export const useHideReview = () =>
  useReviewChange(({ id, ...body }, api) => api.patch(`/reviews/${id}`, body));
