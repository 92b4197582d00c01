// Buttons that put on record where goods have gone. Each asks first.
import { useTranslation } from 'react-i18next';
import { isOpen } from '../../../rules/ordering/statusMoves.js';
import { useOnline } from '../../hooks/connection';
import Button from '../Button';
import { confirm } from '../overlays/dialogs';
import { tellOutcome } from '../WriteFailure';

/**
 * Button props that ask about `order`, then run the mutation `change` with `body`.
 * `words` is the key of their `label`, `title`, `message`, `confirmLabel` and `done`.
 */
export function useRecording({ words, order, change, body }) {
  const { t } = useTranslation();
  const isOnline = useOnline();
  const say = key =>
    t(`${words}.${key}`, {
      replace: order,
      context: isOpen(order.status) ? 'open' : order.goods,
    });

  async function askAndRecord() {
    const isTrue = await confirm({
      title: say('title'),
      message: say('message'),
      confirmLabel: say('confirmLabel'),
    });
    if (isTrue) {
      await tellOutcome(change.mutateAsync(body), { done: say('done') });
    }
  }
  return {
    label: say('label'),
    busy: change.isPending,
    disabled: !isOnline,
    onPress: askAndRecord,
  };
}

export const useReturning = (order, change) =>
  useRecording({ words: 'driver.returns.mark', order, change });

export const ReturnButton = ({ order, handBack, disabled }) => {
  const action = useReturning(order, handBack);
  return (
    <Button
      icon="archive-check-outline"
      {...action}
      disabled={action.disabled || disabled}
    />
  );
};

export const TakeOverButton = ({ order, takeOver }) => (
  <Button
    icon="account-switch-outline"
    {...useRecording({ words: 'driver.custody.take', order, change: takeOver })}
  />
);
