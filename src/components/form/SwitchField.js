import { useController } from 'react-hook-form';
import { StyleSheet, View } from 'react-native';
import { messageText } from '../../i18n/wording';
import { space } from '../../theme';
import Text from '../Text';
import { useScrollOnFocus } from './Field';
import SwitchRow from './SwitchRow';

const SwitchField = ({ control, name, rules, ...props }) => {
  const { field, fieldState } = useController({ control, name, rules });
  const view = useScrollOnFocus(field);
  return (
    <View ref={view} style={styles.field}>
      <SwitchRow value={field.value} onChange={field.onChange} {...props} />
      {fieldState.error && (
        <Text role="alert" variant="label" color="error">
          {messageText(fieldState.error.message)}
        </Text>
      )}
    </View>
  );
};

export default SwitchField;

const styles = StyleSheet.create({ field: { gap: space.sm } });
