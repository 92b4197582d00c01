import { zodResolver } from '@hookform/resolvers/zod';
import { useState } from 'react';
import { useForm } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { profileChangeSchema } from '../../../rules/identity/accountSchemas.js';
import { FormSheet, ListRow, showFailure, TextField } from '../../components';
import { useUpdateMe } from '../../hooks/account';

const PhoneRow = ({ phone }) => {
  const { t } = useTranslation();
  const update = useUpdateMe();
  const [isEditing, setEditing] = useState(false);
  const form = useForm({
    resolver: zodResolver(profileChangeSchema),
    values: { phone: phone ?? '' },
    // The record may be read again under the open sheet, as after a lost answer.
    resetOptions: { keepDirtyValues: true, keepErrors: true },
  });
  const close = () => setEditing(false);
  const save = form.handleSubmit(values =>
    update.mutate(values, {
      onSuccess: close,
      onError: error => showFailure(form, error),
    }),
  );

  return (
    <>
      <ListRow
        icon="phone-outline"
        title={t('account.phone.title')}
        subtitle={phone}
        onPress={() => setEditing(true)}
      />
      <FormSheet
        visible={isEditing}
        title={t('account.phone.title')}
        onClose={close}
        control={form.control}
        busy={update.isPending}
        onSave={save}
      >
        <TextField
          control={form.control}
          name="phone"
          label={t('account.phone.label')}
          inputMode="tel"
          autoComplete="tel"
          onSubmitEditing={save}
        />
      </FormSheet>
    </>
  );
};

export default PhoneRow;
