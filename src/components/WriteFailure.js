// The two ways to say what became of a write outside a form. Both offer Retry while that is not known.
import { isCalledOff } from '../api/errors';
import i18next from '../i18n';
import { errorText, failureTitle } from '../i18n/wording';
import Notice from './Notice';
import { toast } from '../services/toast';

const retryAction = onPress => ({ label: i18next.t('common.retry'), onPress });

/**
 * Tells in a toast how `writing`, a promise of `mutateAsync`, ended, since its control may be gone
 * by then. `done` is a sentence, `failed` the key of a heading, and `explain` words a refusal.
 */
export const tellOutcome = (writing, words = {}) => {
  const { done, failed = 'common.notDone', explain = errorText } = words;
  function retry(error) {
    toast.info(i18next.t('common.notKnown.asking'));
    tellOutcome(error.retry(), {
      ...words,
      done: done ?? i18next.t('common.notKnown.done'),
    });
  }
  return writing.then(
    () => done && toast.success(done),
    error => {
      if (isCalledOff(error)) {
        return;
      }
      const title = failureTitle(error, failed);
      if (error.retry) {
        toast.doubt(
          title,
          errorText(error),
          retryAction(() => retry(error)),
        );
      } else {
        toast.error(title, explain(error));
      }
    },
  );
};

/** A notice of a write's `error`, if it has one. `failed` is the key of its heading. */
const WriteFailure = ({ error, failed = 'common.notDone', ...notice }) =>
  error ? (
    <Notice
      tone="error"
      title={failureTitle(error, failed)}
      message={errorText(error)}
      action={error.retry && retryAction(() => error.retry().catch(() => {}))}
      {...notice}
    />
  ) : null;

export default WriteFailure;
