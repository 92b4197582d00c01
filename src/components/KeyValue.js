import { StyleSheet } from 'react-native';
import { space, useIsNarrow } from '../theme';
import Row from './Row';
import Text from './Text';

/** A label and its value on one line, or on two where the page is narrow or with `stacked`. `strong` marks a total. */
const KeyValue = ({ label, value, strong, color, stacked }) => {
  const isStacked = useIsNarrow() || stacked;
  return (
    <Row
      spread
      wrap={isStacked}
      gap={isStacked ? 0 : space.md}
      style={styles.row}
    >
      <Text
        variant={strong ? 'strong' : 'body'}
        color={strong ? 'text' : 'muted'}
        style={isStacked ? styles.ownLine : styles.label}
      >
        {label}
      </Text>
      <Text
        variant={strong ? 'price' : 'strong'}
        color={color ?? (strong ? 'primary' : 'text')}
        style={!isStacked && styles.value}
      >
        {value}
      </Text>
    </Row>
  );
};

export default KeyValue;

const styles = StyleSheet.create({
  row: { alignItems: 'flex-start' },
  ownLine: { width: '100%' },
  label: { flex: 1 },
  value: { maxWidth: '62%', textAlign: 'right' },
});
