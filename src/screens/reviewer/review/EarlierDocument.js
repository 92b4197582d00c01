import { useTranslation } from 'react-i18next';
import { formatDate } from '../../../../rules/common/time.js';
import { confirmLoss, Notice, tellOutcome } from '../../../components';
import { useFreeNumber } from '../../../hooks/documentReview';

/** An ID or card that is no longer in use, and whose number no other account can take. */
const EarlierDocument = ({ document: { id, kind, approvedOn }, name }) => {
  const { t } = useTranslation();
  const free = useFreeNumber();
  const words = t('reviewer.review.earlier', {
    returnObjects: true,
    date: formatDate(approvedOn),
  });
  const askToFree = async () => {
    if (await confirmLoss('reviewer.review.earlier.question', { name })) {
      await tellOutcome(free.mutateAsync({ kind, id }), { done: words.freed });
    }
  };
  return (
    <Notice
      tone="neutral"
      icon="link-variant"
      title={words[kind]}
      message={words.tied}
      action={{ label: words.free, busy: free.isPending, onPress: askToFree }}
    />
  );
};

export default EarlierDocument;
