import { useTranslation } from 'react-i18next';
import { formatCents, formatGrams } from '../../../../rules/common/money.js';
import { errorText } from '../../../i18n/wording';
import Notice from '../../Notice';
import WriteFailure from '../../WriteFailure';
import { nameText } from '../../productNames';
import { amendmentLines } from '../happenings';

/** A quote's problem, or a refusal that carries one, in words that suit a customer and a reviewer. */
export const problemText = (t, problem, draft) =>
  t(`changes.problems.${problem.code}`, {
    names: problem.lines
      ?.map(line => nameText(draft.lineOf(line.productId)?.product ?? {}))
      .join(', '),
    over: formatGrams(problem.overG ?? 0),
    short: formatCents(problem.shortCents ?? 0),
    minimum: formatCents(problem.minimumCents ?? 0),
    defaultValue: errorText(problem),
  });

/** Quantities that would fix a problem, with the word for taking them. */
function fixOf({ code, fitting, lines }, draft) {
  const asBooked = ({ productId }) => ({
    productId,
    qty: draft.lineOf(productId).was,
  });
  const inStock = ({ productId, stock }) => ({ productId, qty: stock });
  return (
    (fitting?.some(line => line.qty > 0) && ['fit', fitting]) ||
    (code === 'out_of_stock' && ['takeStock', lines.map(inStock)]) ||
    (lines && ['undo', lines.map(asBooked)])
  );
}

const Problem = ({ problem, draft }) => {
  const { t } = useTranslation();
  const [word, quantities] = fixOf(problem, draft) || [];
  const fix = () =>
    quantities.forEach(({ productId, qty }) =>
      draft.setQty(draft.lineOf(productId).product, qty),
    );
  return (
    <Notice
      tone="error"
      message={problemText(t, problem, draft)}
      action={word && { label: t(`changes.problems.${word}`), onPress: fix }}
    />
  );
};

/** What came in under the open editor, and why its last save did not go through. */
export const DraftNews = ({ draft, error }) => {
  const { t } = useTranslation();
  const { missed } = draft;
  return (
    <>
      {error && (
        <WriteFailure
          error={error}
          failed="changes.editor.failed"
          message={problemText(t, error, draft)}
        />
      )}
      {/* While the answer is lost, what came in may be the editor's own change. */}
      {missed.length > 0 && !error?.isNotKnown && (
        <Notice
          tone="warning"
          title={t('changes.editor.movedOn')}
          message={[
            ...amendmentLines(t, missed),
            t('changes.editor.movedOnHint'),
          ].join('\n')}
        />
      )}
    </>
  );
};

/** What stands between the draft and saving it. */
export const DraftProblems = ({ draft }) => {
  const { t } = useTranslation();
  const { quote } = draft;
  if (draft.isEmpty) {
    return (
      <Notice
        tone="warning"
        title={t('changes.editor.empty')}
        message={t('changes.editor.emptyHint')}
      />
    );
  }
  if (quote.isError) {
    return (
      <Notice
        tone="error"
        title={t('changes.editor.quoteFailed')}
        message={errorText(quote.error)}
        action={{ label: t('common.retry'), onPress: () => quote.refetch() }}
      />
    );
  }
  return draft.problems.map(problem => (
    <Problem key={problem.code} problem={problem} draft={draft} />
  ));
};
