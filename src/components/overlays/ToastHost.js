import { useEffect } from 'react';
import { StyleSheet, View } from 'react-native';
import FlashMessage, { hideMessage } from 'react-native-flash-message';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { useTranslation } from 'react-i18next';
import { space } from '../../theme';
import Button from '../Button';
import IconButton from '../IconButton';
import ListRow from '../ListRow';
import { TONE_ICONS } from '../Notice';

const Toast = ({ message: toast }) => {
  const { message, description, action, tone = 'info' } = toast;
  const { t } = useTranslation();
  const { top } = useSafeAreaInsets();
  // The library's own timer starts after its animation, so it can outlive the host.
  useEffect(() => {
    const timer = setTimeout(hideMessage, toast.duration);
    return () => clearTimeout(timer);
  }, [toast]);
  return (
    <View role="alert" style={[styles.toast, { marginTop: top + space.sm }]}>
      <ListRow
        icon={TONE_ICONS[tone]}
        tone={tone}
        title={message}
        subtitle={description}
        trailing={
          <IconButton
            kind="quiet"
            icon="close"
            label={t('common.dismiss')}
            onPress={() => hideMessage()}
          />
        }
      >
        {action && (
          <Button small kind="secondary" style={styles.action} {...action} />
        )}
      </ListRow>
    </View>
  );
};

const ToastHost = () => (
  <FlashMessage position="top" autoHide={false} MessageComponent={Toast} />
);

export default ToastHost;

const styles = StyleSheet.create({
  toast: { marginHorizontal: space.md },
  action: { alignSelf: 'flex-start', marginTop: space.sm },
});
