import { zodResolver } from '@hookform/resolvers/zod';
import { useState } from 'react';
import { useForm, useWatch } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { formatCents } from '../../../../rules/common/money.js';
import { formatDate } from '../../../../rules/common/time.js';
import {
  asTypedCents,
  changeDue,
  saleOfEntry,
} from '../../../../rules/ordering/doorEntry.js';
import { dateAtDoor, judgeSale } from '../../../../rules/ordering/handover.js';
import {
  idEntrySchema,
  paymentEntrySchema,
} from '../../../../rules/ordering/handoverSchemas.js';
import { reducedTo } from '../../../../rules/ordering/reducing.js';
import { useServerClock } from '../../../hooks/clock';
import { showFailure } from '../../form/FormError';
import { confirm } from '../../overlays/dialogs';
import { payMethodsOf } from './PaymentFields';

/** The steps 'id' and 'payment'. `bill` is the order's figures for what is handed over. */
export function useSaleForm(order, onOutcome) {
  const { t } = useTranslation();
  const now = useServerClock();
  const [step, setStep] = useState('id');
  const { door, program } = order;
  const payMethods = payMethodsOf(order);
  const today = () => dateAtDoor(door, now());
  const form = useForm({
    resolver: (...input) =>
      zodResolver(step === 'id' ? idEntrySchema(today()) : paymentEntrySchema)(
        ...input,
      ),
    defaultValues: {
      idName: '',
      idDob: '',
      idExpiresOn: '',
      registryCardChecked: false,
      items: null,
      payMethod: payMethods.length === 1 ? payMethods[0] : null,
      collected: asTypedCents(order.totalCents),
      cash: '',
      reason: '',
    },
  });

  const items = useWatch({ control: form.control, name: 'items' });
  const bill = { ...order, ...(items && reducedTo(order, items)) };
  const { totalCents } = bill;

  function handOverOnly(wanted) {
    form.setValue('items', wanted);
    form.setValue(
      'collected',
      asTypedCents(reducedTo(order, wanted).totalCents),
    );
    form.clearErrors(['collected', 'cash', 'reason']);
  }

  // A typo must not end a sale, so the entry is read back first.
  async function readBack(sale, { age, failures }) {
    const entry = t('driver.sale.readBack.entry', {
      name: sale.idName,
      dob: formatDate(sale.idDob),
      expiry: formatDate(sale.idExpiresOn),
      age,
    });
    const isRight = await confirm({
      title: t(`driver.sale.failures.${failures[0]}`, door),
      message: `${entry}\n\n${t('driver.sale.readBack.question')}`,
      confirmLabel: t('driver.sale.readBack.refuse'),
      cancelLabel: t('driver.sale.readBack.correct'),
      destructive: true,
    });
    return isRight
      ? onOutcome({ status: 'refused', reason: failures[0] })
      : setStep('id');
  }

  const isMeant = cents =>
    confirm(
      t('driver.sale.otherAmount', {
        returnObjects: true,
        collected: formatCents(cents),
        total: formatCents(totalCents),
        gap: t(`driver.sale.gap.${cents < totalCents ? 'less' : 'more'}`, {
          amount: formatCents(Math.abs(cents - totalCents)),
        }),
      }),
    );

  // The ID is judged at both steps, since midnight can pass between them.
  async function advance(entry) {
    const sale = saleOfEntry(entry);
    const verdict = judgeSale(sale, {
      customer: {
        legalName: order.customer.legalName,
        dob: door.dob,
        approvedIdName: door.approvedIdName,
      },
      minimumAge: door.minimumAge,
      today: today(),
      program,
      totalCents,
    });
    const ask = (code, field) =>
      form.setError(
        field,
        {
          message: t(`driver.sale.missing.${code}`, {
            date: formatDate(sale.idExpiresOn),
          }),
        },
        { shouldFocus: true },
      );
    if (verdict.failures.length > 0) {
      await readBack(sale, verdict);
    } else if (verdict.missing.includes('expiry_impossible')) {
      setStep('id');
      ask('expiry_impossible', 'idExpiresOn');
    } else if (verdict.missing.includes('card_check_required')) {
      ask('card_check_required', 'registryCardChecked');
    } else if (step === 'id') {
      setStep('payment');
    } else if (verdict.missing.includes('amount_reason_required')) {
      ask('amount_reason_required', 'reason');
    } else if (sale.collectedCents === totalCents) {
      await onOutcome({ ...sale, reason: null }, changeDue(entry));
    } else if (await isMeant(sale.collectedCents)) {
      await onOutcome(sale, changeDue(entry));
    }
  }

  const submit = form.handleSubmit(entry =>
    advance(entry).catch(error => showFailure(form, error)),
  );

  return { form, step, setStep, submit, today: today(), bill, handOverOnly };
}
