// Pausing and closing, and the way back from each.
import { useTranslation } from 'react-i18next';
import { confirm, ListRow, Notice, tellOutcome, toast } from '../../components';
import {
  useCounterOrders,
  useCounterStore,
  useSetStops,
} from '../../hooks/counter';
import { errorText } from '../../i18n/wording';

function useStops() {
  const write = useSetStops();
  const set = stops => tellOutcome(write.mutateAsync(stops));
  return { set, busy: write.isPending };
}

export const StopNotices = () => {
  const { t } = useTranslation();
  const { data: store } = useCounterStore();
  const { set, busy } = useStops();
  const notice = (stop, icon, stops) => (
    <Notice
      tone="warning"
      icon={icon}
      title={t(`counter.${stop}.on`)}
      message={t(`counter.${stop}.onMeans`)}
      action={{
        label: t(`counter.${stop}.undo`),
        busy,
        onPress: () => set(stops),
      }}
    />
  );
  return (
    <>
      {store?.closedUntil &&
        notice('close', 'store-off-outline', { isClosedToday: false })}
      {store?.isPaused &&
        notice('pause', 'pause-circle-outline', { isPaused: false })}
    </>
  );
};

export const StopRows = ({ store }) => {
  const { t } = useTranslation();
  const orders = useCounterOrders();
  const { set, busy } = useStops();

  async function close() {
    const { data, error } = await orders.refetch();
    if (error) {
      toast.error(errorText(error));
      return;
    }
    const count = data.items.filter(order => order.isDueToday).length;
    const isSure = await confirm({
      title: t('counter.close.question'),
      message: t('counter.close.affects', { count }),
      confirmLabel: t('counter.close.submit'),
      cancelLabel: t('counter.close.stay'),
      destructive: true,
    });
    if (isSure) {
      await set({ isClosedToday: true });
    }
  }

  const row = (stop, icon, onPress) => (
    <ListRow
      icon={icon}
      label={t(`counter.${stop}.label`)}
      title={t(`counter.${stop}.label`)}
      subtitle={t(`counter.${stop}.means`)}
      disabled={busy}
      onPress={onPress}
    />
  );
  return (
    <>
      {!store.isPaused &&
        row('pause', 'pause-circle-outline', () => set({ isPaused: true }))}
      {!store.closedUntil && row('close', 'store-off-outline', close)}
    </>
  );
};
