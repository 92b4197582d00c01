import { useNavigation } from '@react-navigation/native';
import { useRef, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { formatCents } from '../../../../rules/common/money.js';
import { isWithinReachOf } from '../../../../rules/ordering/slotTimes.js';
import { canChangeSlot } from '../../../../rules/ordering/statusMoves.js';
import Button from '../../Button';
import EmptyState from '../../EmptyState';
import Header from '../../Header';
import ListRow from '../../ListRow';
import QueryState from '../../QueryState';
import Screen from '../../Screen';
import { toast } from '../../../services/toast';
import WriteFailure from '../../WriteFailure';
import SlotPicker from '../SlotPicker';
import { useOnline } from '../../../hooks/connection';
import { useChangeSlot } from '../../../hooks/reservations';

/**
 * A whole screen that moves the order in `query`. The query `possible` narrows the store's slots to
 * those that the order can have. Without it, `explain(error)` words a refusal as Notice props.
 */
const MoveScreen = ({ query, possible, explain }) => {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const isOnline = useOnline();
  const move = useChangeSlot();
  const [slot, setSlot] = useState(null);
  const scrollRef = useRef();
  const order = query.data;
  const canMove = order && canChangeSlot(order.status);
  const isNew = slot && slot.start !== order.slotStart;
  const words = { slot: slot && t('common.slot', slot) };
  const picking = order && {
    storeId: order.dispensaryId,
    value: slot?.start ?? order.slotStart,
    disabled: move.isPending,
    onChange: setSlot,
  };

  const save = () =>
    move.mutate(
      { id: order.id, slotStart: slot.start },
      {
        onSuccess() {
          toast.success(t('orders.move.done', words));
          navigation.goBack();
        },
        onError: () => scrollRef.current.scrollTo({ y: 0 }),
      },
    );

  return (
    <Screen
      scrollRef={scrollRef}
      header={
        <Header
          eyebrow={order && t('orders.detail.title', order)}
          title={t('orders.move.action')}
        />
      }
      footer={
        canMove && (
          <Button
            label={t(
              isNew ? 'orders.move.confirm' : 'orders.move.choose',
              words,
            )}
            busy={move.isPending}
            disabled={!isNew || !isOnline}
            onPress={save}
          />
        )
      }
    >
      <QueryState query={query}>
        {() =>
          canMove ? (
            <>
              <WriteFailure
                error={move.error}
                failed="orders.move.failed"
                {...(move.isError && !move.isNotKnown && explain?.(move.error))}
              />
              <ListRow
                icon="clock-outline"
                title={t('orders.move.current', {
                  slot: t('common.slot', order.slot),
                })}
                subtitle={t(
                  possible ? 'changes.move.kept' : 'orders.move.kept',
                  {
                    amount: formatCents(order.totalCents),
                  },
                )}
              />
              {possible ? (
                <QueryState query={possible} rows={2}>
                  {slots => (
                    <SlotPicker
                      {...picking}
                      isOffered={({ start }) =>
                        slots.some(each => each.start === start)
                      }
                      noneText={t('changes.move.none')}
                    />
                  )}
                </QueryState>
              ) : (
                <SlotPicker
                  {...picking}
                  isOffered={({ start }) => isWithinReachOf(order, start)}
                  noneText={t('orders.move.none')}
                />
              )}
            </>
          ) : (
            <EmptyState
              icon="clock-alert-outline"
              tone="warning"
              title={t('orders.move.tooLate')}
              message={t('orders.move.tooLateHint')}
              action={{
                label: t('orders.move.back'),
                onPress: () => navigation.goBack(),
              }}
            />
          )
        }
      </QueryState>
    </Screen>
  );
};

export default MoveScreen;
