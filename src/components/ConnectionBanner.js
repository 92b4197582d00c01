import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { useOnline } from '../hooks/connection';
import { radius, space, usePalette } from '../theme';
import Icon from './Icon';
import Row from './Row';
import Text from './Text';

const OfflineBanner = () => {
  const { t } = useTranslation();
  const palette = usePalette();
  if (useOnline()) {
    return null;
  }
  return (
    <Row
      role="alert"
      style={[styles.banner, { backgroundColor: palette.warningTint }]}
    >
      <Icon name="cloud-off-outline" size={18} color="warning" />
      <Text variant="label" color="warning" style={styles.text}>
        {t('common.offline.banner')}
      </Text>
    </Row>
  );
};

export default OfflineBanner;

const styles = StyleSheet.create({
  banner: {
    marginHorizontal: space.lg,
    marginTop: space.sm,
    paddingHorizontal: space.md,
    paddingVertical: space.sm,
    borderRadius: radius.tile,
  },
  text: { flex: 1 },
});
