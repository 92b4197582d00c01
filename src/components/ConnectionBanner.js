import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { useOnline, useRefreshTrouble } from '../hooks/connection';
import { radius, space, usePalette } from '../theme';
import Button from './Button';
import Icon from './Icon';
import Row from './Row';
import Text from './Text';

/** Says that the app is offline, or else that the server is failing to refresh what is shown. */
const ConnectionBanner = () => {
  const { t } = useTranslation();
  const palette = usePalette();
  const isOnline = useOnline();
  const { isBehind, retry } = useRefreshTrouble();
  if (isOnline && !isBehind) {
    return null;
  }
  return (
    <Row
      role="alert"
      style={[styles.banner, { backgroundColor: palette.warningTint }]}
    >
      <Icon
        name={isOnline ? 'alert-outline' : 'cloud-off-outline'}
        size={18}
        color="warning"
      />
      <Text variant="label" color="warning" style={styles.text}>
        {t(`common.${isOnline ? 'failure' : 'offline'}.banner`)}
      </Text>
      {isOnline && (
        <Button
          small
          kind="quiet"
          label={t('common.refresh')}
          onPress={retry}
        />
      )}
    </Row>
  );
};

export default ConnectionBanner;

const styles = StyleSheet.create({
  banner: {
    marginHorizontal: space.lg,
    marginTop: space.sm,
    paddingHorizontal: space.md,
    borderRadius: radius.tile,
  },
  text: { flex: 1, paddingVertical: space.sm },
});
