import { zodResolver } from '@hookform/resolvers/zod';
import { useForm } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { deleteAccountSchema } from '../../../rules/identity/accountSchemas.js';
import {
  Button,
  confirmLoss,
  FormError,
  Header,
  ListRow,
  Screen,
  showFailure,
  tellOutcome,
  TextField,
} from '../../components';
import { useDeleteAccount } from '../../hooks/account';

const CONSEQUENCES = [
  { name: 'reservations', icon: 'calendar-remove-outline' },
  { name: 'images', icon: 'image-off-outline' },
  { name: 'records', icon: 'incognito' },
];

const DeleteAccount = () => {
  const { t } = useTranslation();
  const deletion = useDeleteAccount();
  const form = useForm({
    resolver: zodResolver(deleteAccountSchema),
    defaultValues: { password: '' },
  });

  const submit = form.handleSubmit(async values => {
    if (await confirmLoss('account.deletion.confirm')) {
      // This screen is gone by the time it succeeds, and mutate's callbacks with it.
      const deleting = deletion.mutateAsync(values);
      const tell = () =>
        tellOutcome(deleting, { done: t('account.deletion.done') });
      await deleting.then(tell, error =>
        error.isNotKnown
          ? tell()
          : showFailure(form, error, { wrong_password: 'password' }),
      );
    }
  });

  return (
    <Screen
      header={
        <Header
          eyebrow={t('account.deletion.eyebrow')}
          title={t('account.rows.DeleteAccount')}
        />
      }
    >
      {CONSEQUENCES.map(({ name, icon }) => (
        <ListRow
          key={name}
          icon={icon}
          tone="neutral"
          title={t(`account.deletion.${name}`)}
          subtitle={t(`account.deletion.${name}Hint`)}
        />
      ))}
      <TextField
        secret
        control={form.control}
        name="password"
        label={t('account.deletion.password')}
        autoComplete="current-password"
        onSubmitEditing={submit}
      />
      <FormError control={form.control} />
      <Button
        kind="danger"
        label={t('account.deletion.submit')}
        busy={deletion.isPending}
        onPress={submit}
      />
    </Screen>
  );
};

export default DeleteAccount;
