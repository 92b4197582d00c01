import { useNavigation } from '@react-navigation/native';
import { useEffect, useRef, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { formatCents } from '../../../../rules/common/money.js';
import {
  canChangeSlot,
  isOpen,
} from '../../../../rules/ordering/statusMoves.js';
import { useLeaveGuard } from '../../../hooks/leaveGuard';
import { useAmendOrder } from '../../../hooks/orderChanges';
import Button from '../../Button';
import Card from '../../Card';
import EmptyState from '../../EmptyState';
import Header from '../../Header';
import Notice from '../../Notice';
import { toast } from '../../../services/toast';
import QueryState from '../../QueryState';
import Screen from '../../Screen';
import LimitCard from '../LimitCard';
import Totals from '../Totals';
import AddressChoice from './AddressChoice';
import DraftFooter from './DraftFooter';
import DraftLine from './DraftLine';
import { DraftNews, DraftProblems } from './DraftNotices';
import MenuPicker from './MenuPicker';
import { useDraft } from './useDraft';

// What was just added must be in view on coming back from the menu.
const newFirst = lines => [
  ...lines.filter(line => line.was === 0).reverse(),
  ...lines.filter(line => line.was > 0),
];

const Editor = ({ order, header, firstAdded, onAddAddress }) => {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const draft = useDraft(order, firstAdded);
  const amend = useAmendOrder(order.id);
  const [isAdding, setAdding] = useState(false);
  const scrollRef = useRef(null);
  const { quote, bill } = draft;
  const isSaving = amend.isPending || amend.isSuccess;
  const error = (draft.isChanged || amend.isNotKnown) && amend.error;

  useLeaveGuard(
    isAdding || (draft.isChanged && !amend.isSuccess),
    'changes.editor.leave',
    isAdding && (() => setAdding(false)),
  );

  const savedCents = amend.data?.totalCents;
  useEffect(() => {
    if (savedCents !== undefined) {
      toast.success(
        t('changes.editor.done', { amount: formatCents(savedCents) }),
      );
      navigation.goBack();
    }
  }, [savedCents, navigation, t]);

  const missedCount = draft.missed.length;
  useEffect(() => {
    if (error || missedCount > 0) {
      scrollRef.current?.scrollTo({ y: 0 });
    }
  }, [error, missedCount]);

  if (isAdding) {
    const add = product => {
      draft.add(product);
      setAdding(false);
    };
    return <MenuPicker order={order} menu={draft.menu} onAdd={add} />;
  }
  const save = () =>
    amend.mutate({ ...draft.change, expectedTotalCents: bill.totalCents });

  return (
    <Screen
      scrollRef={scrollRef}
      header={header}
      footer={
        <DraftFooter
          order={order}
          draft={draft}
          busy={isSaving}
          onSave={save}
        />
      }
    >
      {!isSaving && <DraftNews draft={draft} error={error} />}
      <Card>
        {newFirst(draft.lines).map(line => (
          <DraftLine
            key={line.product.id}
            line={line}
            disabled={isSaving}
            onChange={qty => draft.setQty(line.product, qty)}
          />
        ))}
        <Button
          kind="secondary"
          icon="plus"
          label={t('changes.editor.add')}
          disabled={isSaving}
          onPress={() => setAdding(true)}
        />
      </Card>
      <DraftProblems draft={draft} />
      {draft.needsAccepting && (
        <Notice
          icon="storefront-outline"
          message={t('changes.editor.againWhy', { replace: order })}
        />
      )}
      <AddressChoice
        order={order}
        chosen={draft.address}
        onChoose={draft.setAddress}
        onAdd={onAddAddress}
      />
      {!draft.isEmpty && (
        <>
          {quote.data && (
            <LimitCard lines={quote.data.lines} quote={quote.data} />
          )}
          <Card>
            <Totals of={bill} />
          </Card>
        </>
      )}
    </Screen>
  );
};

/**
 * A whole screen that changes the lines and address of the order in `query`, for its customer or a
 * reviewer. It may start with the product `firstAdded`, and lead to `onAddAddress`.
 */
const OrderEditor = ({ query, ...props }) => {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const order = query.data;
  const header = (
    <Header
      eyebrow={order && t('orders.detail.title', { code: order.code })}
      title={t('changes.editor.open')}
    />
  );
  if (order && canChangeSlot(order.status)) {
    return <Editor order={order} header={header} {...props} />;
  }
  return (
    <Screen header={header}>
      <QueryState query={query}>
        {({ status }) => (
          <EmptyState
            icon="clock-alert-outline"
            tone="warning"
            title={t('changes.editor.tooLate')}
            message={t('changes.editor.tooLateHint', {
              context: isOpen(status) ? undefined : 'closed',
            })}
            action={{
              label: t('orders.move.back'),
              onPress: () => navigation.goBack(),
            }}
          />
        )}
      </QueryState>
    </Screen>
  );
};

export default OrderEditor;
