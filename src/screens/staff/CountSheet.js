import { zodResolver } from '@hookform/resolvers/zod';
import { useForm } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { formatCents } from '../../../rules/common/money.js';
import { cashCountEntrySchema } from '../../../rules/ordering/deskSchemas.js';
import { FormSheet, showFailure, TextField } from '../../components';
import { useCountCash } from '../../hooks/desk';

const CountSheet = ({ driver, date, onClose }) => {
  const { t } = useTranslation();
  const count = useCountCash(driver.driverId);
  const form = useForm({
    resolver: zodResolver(cashCountEntrySchema),
    defaultValues: { counted: '' },
  });
  const save = form.handleSubmit(({ counted }) =>
    count.mutate(
      { date, countedCents: counted },
      { onError: error => showFailure(form, error) },
    ),
  );
  return (
    <FormSheet
      visible={!count.isSuccess}
      title={t('reviewer.cashUp.count')}
      control={form.control}
      busy={count.isPending}
      onSave={save}
      onClose={onClose}
    >
      <TextField
        control={form.control}
        name="counted"
        label={t('reviewer.cashUp.counted')}
        hint={t('reviewer.cashUp.countHint', {
          name: driver.name,
          amount: formatCents(driver.cashHeldCents),
        })}
        icon="currency-usd"
        inputMode="decimal"
        onSubmitEditing={save}
      />
    </FormSheet>
  );
};

export default CountSheet;
