// What a driver should know at the store, and can tell the customer from the road.
import { useTranslation } from 'react-i18next';
import { choose, ListRow, Notice, Pill, tellOutcome } from '../../components';
import {
  amendmentLines,
  amendmentsOf,
} from '../../components/orders/happenings';
import { useOnline } from '../../hooks/connection';
import { useGiveArrivalTime } from '../../hooks/jobs';

const MINUTES = [5, 10, 15, 20, 30, 45, 60];

export const PackedPill = ({ job: { isPacked } }) => {
  const { t } = useTranslation();
  return (
    <Pill
      tone={isPacked ? 'success' : 'neutral'}
      icon={isPacked ? 'package-variant-closed' : 'package-variant'}
      label={t(`changes.pickUp.${isPacked ? 'packed' : 'unpacked'}`)}
    />
  );
};

export const JobChanges = ({ job }) => {
  const { t } = useTranslation();
  const amendments = amendmentsOf(job);
  return amendments.length === 0 ? null : (
    <Notice
      icon="pencil-outline"
      title={t('changes.pickUp.changed')}
      message={[
        ...amendmentLines(t, amendments),
        t('changes.pickUp.check'),
      ].join('\n')}
    />
  );
};

export const ArrivalTime = ({ job: { id, arrival } }) => {
  const { t } = useTranslation();
  const isOnline = useOnline();
  const give = useGiveArrivalTime(id);
  async function ask() {
    const minutes = await choose({
      title: t('changes.arrival.question'),
      options: MINUTES.map(count => ({
        value: count,
        label: t('changes.arrival.minutes', { count }),
      })),
    });
    if (minutes) {
      await tellOutcome(give.mutateAsync(minutes));
    }
  }
  const hint = arrival ? 'changes.arrival.change' : 'changes.arrival.hint';
  return (
    <ListRow
      icon="clock-outline"
      title={
        arrival
          ? t('changes.arrival.given', arrival)
          : t('changes.arrival.give')
      }
      subtitle={t(isOnline ? hint : 'changes.arrival.offline')}
      disabled={!isOnline || give.isPending}
      onPress={ask}
    />
  );
};
