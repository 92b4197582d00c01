import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { useLeaveGuard } from '../../hooks/leaveGuard';
import FormError from '../form/FormError';
import Header from '../Header';
import Notice from '../Notice';
import Screen from '../Screen';
import ActionPair from './ActionPair';
import { RefusalSheet } from './ReasonSheet';
import HandedOver, { AmountDue } from './sale/HandedOver';
import IdFields from './sale/IdFields';
import PaymentFields, { ChangeDue } from './sale/PaymentFields';
import { useSaleForm } from './sale/useSaleForm';

/**
 * A whole screen that ends an arrived `order`: the ID, then the payment, or a
 * refusal at either step. `renderIntro(form)` goes above the ID's fields.
 * `onOutcome(outcome, changeCents)` may reject.
 */
const SaleForm = ({ order, eyebrow, renderIntro, onOutcome }) => {
  const { t } = useTranslation();
  const { form, step, setStep, submit, today, bill, handOverOnly } =
    useSaleForm(order, onOutcome);
  const [isRefusing, setRefusing] = useState(false);
  const { control, formState } = form;
  const isPaying = step === 'payment';

  useLeaveGuard(
    formState.isDirty,
    'driver.sale.leave',
    isPaying && (() => setStep('id')),
  );

  return (
    <Screen
      key={step}
      header={
        <Header eyebrow={eyebrow} title={t(`driver.sale.titles.${step}`)} />
      }
      footer={
        <>
          {isPaying && bill.leftOut?.length > 0 && <AmountDue bill={bill} />}
          {isPaying && <ChangeDue control={control} />}
          <FormError control={control} />
          <ActionPair
            side={{
              label: t('driver.sale.cannotDeliver'),
              onPress: () => setRefusing(true),
            }}
            main={{
              label: t(`driver.sale.submit.${step}`),
              busy: formState.isSubmitting,
              onPress: submit,
            }}
          />
        </>
      }
    >
      {isPaying ? (
        <>
          <Notice tone="success" title={t('driver.sale.passed')} />
          <HandedOver order={order} bill={bill} onChange={handOverOnly} />
          <PaymentFields form={form} bill={bill} />
        </>
      ) : (
        <>
          {renderIntro(form)}
          <IdFields form={form} order={order} today={today} onSubmit={submit} />
        </>
      )}
      <RefusalSheet
        visible={isRefusing}
        order={order}
        onOutcome={onOutcome}
        onClose={() => setRefusing(false)}
      />
    </Screen>
  );
};

export default SaleForm;
