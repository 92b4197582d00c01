import { useTranslation } from 'react-i18next';
import {
  Header,
  Notice,
  Screen,
  SwitchRow,
  WriteFailure,
} from '../../components';
import { useUpdateMe, useUser } from '../../hooks/account';
import { useOnline } from '../../hooks/connection';
import MailRow from './MailRow';

const SETTINGS = [
  { name: 'orderUpdates', icon: 'truck-delivery-outline', isForStaff: true },
  { name: 'slotReminders', icon: 'clock-outline' },
  { name: 'expiryReminders', icon: 'card-account-details-outline' },
];

const NotificationSettings = () => {
  const { t } = useTranslation();
  const user = useUser();
  const update = useUpdateMe();
  const isOnline = useOnline();
  // A switch moves at once, and moves back if the save fails.
  const { notificationSettings: chosen } = update.isPending
    ? update.variables
    : (update.data ?? user);

  return (
    <Screen
      header={
        <Header
          eyebrow={t('account.notifications.eyebrow')}
          title={t('account.rows.NotificationSettings')}
        />
      }
    >
      <WriteFailure
        error={update.error}
        failed="account.notifications.failed"
      />
      {SETTINGS.filter(
        setting => user.role === 'customer' || setting.isForStaff,
      ).map(({ name, icon }) => (
        <SwitchRow
          key={name}
          icon={icon}
          label={t(`account.notifications.${name}`)}
          description={t(`account.notifications.${name}Hint`)}
          value={chosen[name]}
          disabled={!isOnline}
          onChange={isOn =>
            update.mutate({ notificationSettings: { ...chosen, [name]: isOn } })
          }
        />
      ))}
      {user.role === 'customer' && <MailRow email={user.email} />}
      <Notice
        tone="primary"
        icon="shield-lock-outline"
        message={t('account.notifications.note')}
      />
    </Screen>
  );
};

export default NotificationSettings;
