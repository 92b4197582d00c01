import { zodResolver } from '@hookform/resolvers/zod';
import { useState } from 'react';
import { useForm } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { formatDate } from '../../../../rules/common/time.js';
import { identitySchema } from '../../../../rules/identity/documentSchemas.js';
import {
  Button,
  CalendarField,
  Card,
  FormSheet,
  KeyValue,
  showFailure,
  Text,
  TextField,
} from '../../../components';
import { useHealth } from '../../../hooks/connection';

/**
 * The name and birth date that the ID must show. `onSave` takes corrections;
 * with `onNewId` in its place they change only through a new review.
 */
const DetailsCard = ({ details, disabled, onSave, onNewId }) => {
  const { t } = useTranslation();
  const today = useHealth().data?.today;
  const [isEditing, setEditing] = useState(false);
  const form = useForm({
    resolver: zodResolver(identitySchema),
    values: details,
    // The record may be read again under the open sheet, as after a lost answer.
    resetOptions: { keepDirtyValues: true, keepErrors: true },
  });
  const close = () => setEditing(false);
  const save = form.handleSubmit(async values => {
    try {
      await onSave(values);
      close();
    } catch (error) {
      showFailure(form, error, { under_age: 'dob' });
    }
  });
  const mode = onNewId ? 'locked' : 'open';

  return (
    <Card>
      <KeyValue label={t('identity.details.name')} value={details.legalName} />
      <KeyValue
        label={t('identity.details.dob')}
        value={formatDate(details.dob)}
      />
      <Text variant="caption" color="muted">
        {t(`identity.details.${mode}.hint`)}
      </Text>
      <Button
        small
        kind="secondary"
        label={t(`identity.details.${mode}.action`)}
        disabled={disabled}
        onPress={onNewId ?? (() => setEditing(true))}
      />
      <FormSheet
        visible={isEditing}
        title={t('identity.details.title')}
        onClose={close}
        control={form.control}
        busy={form.formState.isSubmitting}
        onSave={save}
      >
        <TextField
          control={form.control}
          name="legalName"
          label={t('identity.details.name')}
          autoComplete="name"
          autoCapitalize="words"
          autoCorrect={false}
        />
        <CalendarField
          control={form.control}
          name="dob"
          label={t('identity.details.dob')}
          max={today}
        />
      </FormSheet>
    </Card>
  );
};

export default DetailsCard;
