import { useEffect, useSyncExternalStore } from 'react';
import { StyleSheet, View } from 'react-native';
import FlashMessage from 'react-native-flash-message';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { useTranslation } from 'react-i18next';
import { COLUMN_WIDTH, space } from '../../theme';
import Button from '../Button';
import IconButton from '../IconButton';
import ListRow from '../ListRow';
import { TONE_ICONS } from '../Notice';
import { dismissToast } from '../../services/toast';

// A sheet covers the whole app, so while one is open it draws the toast in the host's place.
let stage = { toast: null, sheets: 0 };
const watchers = new Set();

function changeStage(change) {
  stage = { ...stage, ...change };
  watchers.forEach(watcher => watcher());
}

function watchStage(watcher) {
  watchers.add(watcher);
  return () => watchers.delete(watcher);
}

const useStage = () => useSyncExternalStore(watchStage, () => stage);

const Toast = ({ toast }) => {
  const { message, description, action, tone = 'info' } = toast;
  const { t } = useTranslation();
  const { top } = useSafeAreaInsets();
  return (
    <View role="alert" style={[styles.toast, { marginTop: top + space.sm }]}>
      <ListRow
        icon={action ? undefined : TONE_ICONS[tone]}
        tone={tone}
        title={message}
        subtitle={description}
        trailing={
          <IconButton
            kind="quiet"
            icon="close"
            label={t('common.dismiss')}
            onPress={dismissToast}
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

const HostedToast = ({ message: toast }) => {
  useEffect(() => {
    changeStage({ toast });
    return () => changeStage({ toast: null });
  }, [toast]);
  return useStage().sheets > 0 ? null : <Toast toast={toast} />;
};

export const ToastOverSheet = () => {
  const { toast } = useStage();
  useEffect(() => {
    changeStage({ sheets: stage.sheets + 1 });
    return () => changeStage({ sheets: stage.sheets - 1 });
  }, []);
  return (
    toast && (
      <View style={styles.overSheet}>
        <Toast toast={toast} />
      </View>
    )
  );
};

const ToastHost = () => {
  useEffect(() => dismissToast, []);
  return (
    <FlashMessage
      position="top"
      autoHide={false}
      MessageComponent={HostedToast}
    />
  );
};

export default ToastHost;

const styles = StyleSheet.create({
  overSheet: {
    position: 'absolute',
    top: 0,
    width: '100%',
    maxWidth: COLUMN_WIDTH,
    alignSelf: 'center',
  },
  toast: { marginHorizontal: space.md },
  action: { alignSelf: 'flex-start', marginTop: space.sm },
});
