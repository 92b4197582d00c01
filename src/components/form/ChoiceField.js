import { useController } from 'react-hook-form';
import { StyleSheet, View } from 'react-native';
import { space } from '../../theme';
import ChipRow from '../ChipRow';
import Field, { useScrollOnFocus } from './Field';
import Option from './Option';

/** One of `options` ({ value, label, description, icon }), as rows or as `chips`. */
const ChoiceField = ({ control, name, rules, label, hint, options, chips }) => {
  const { field, fieldState } = useController({ control, name, rules });
  const view = useScrollOnFocus(field);
  return (
    <Field
      ref={view}
      errorFirst
      label={label}
      hint={hint}
      error={fieldState.error?.message}
    >
      {chips ? (
        <ChipRow
          wrap
          label={label}
          options={options}
          value={field.value}
          onChange={field.onChange}
        />
      ) : (
        <View role="radiogroup" aria-label={label} style={styles.options}>
          {options.map(({ value, ...option }) => (
            <Option
              key={String(value)}
              selected={value === field.value}
              onPress={() => field.onChange(value)}
              {...option}
            />
          ))}
        </View>
      )}
    </Field>
  );
};

export default ChoiceField;

const styles = StyleSheet.create({ options: { gap: space.sm } });
