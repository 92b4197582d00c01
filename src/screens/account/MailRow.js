import { zodResolver } from '@hookform/resolvers/zod';
import { useState } from 'react';
import { useForm } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { resetSchema } from '../../../rules/identity/accountSchemas.js';
import {
  FormSheet,
  showFailure,
  SwitchRow,
  Text,
  TextField,
  WriteFailure,
} from '../../components';
import { useOnline } from '../../hooks/connection';
import {
  useAskMailCode,
  useConfirmMail,
  useMailStanding,
  useStopMail,
} from '../../hooks/mail';

/** Updates by mail, which start once the customer has typed the code sent to their address. */
const MailRow = ({ email }) => {
  const { t } = useTranslation();
  const isOnline = useOnline();
  const standing = useMailStanding().data;
  const [ask, confirm, stop] = [
    useAskMailCode(),
    useConfirmMail(),
    useStopMail(),
  ];
  const [isAsking, setAsking] = useState(false);
  const form = useForm({
    resolver: zodResolver(resetSchema.pick({ code: true })),
    defaultValues: { code: '' },
  });
  if (!standing?.isOffered) {
    return null;
  }
  const close = () => setAsking(false);
  const save = form.handleSubmit(values =>
    confirm.mutate(values, {
      onSuccess: close,
      onError: error => showFailure(form, error),
    }),
  );
  const change = isOn => {
    [form, ask, stop].forEach(each => each.reset());
    return isOn
      ? ask.mutate(undefined, { onSuccess: () => setAsking(true) })
      : stop.mutate();
  };

  return (
    <>
      <SwitchRow
        icon="email-outline"
        label={t('account.mail.label')}
        description={t('account.mail.hint')}
        value={standing.isConfirmed}
        disabled={!isOnline || ask.isPending || stop.isPending}
        onChange={change}
      />
      <WriteFailure error={ask.error ?? stop.error} />
      <FormSheet
        visible={isAsking}
        title={t('account.mail.title')}
        onClose={close}
        control={form.control}
        busy={confirm.isPending}
        onSave={save}
      >
        <Text color="muted">{t('account.mail.sent', { email })}</Text>
        <TextField
          control={form.control}
          name="code"
          label={t('account.mail.code')}
          autoComplete="one-time-code"
          inputMode="numeric"
          onSubmitEditing={save}
        />
      </FormSheet>
    </>
  );
};

export default MailRow;
