import { useController } from 'react-hook-form';
import DateField from '../DateField';
import Field, { useScrollOnFocus } from './Field';

/** A `YYYY-MM-DD` date in a form. Other props go to DateField. */
const CalendarField = ({ control, name, rules, label, hint, ...props }) => {
  const { field, fieldState } = useController({ control, name, rules });
  const view = useScrollOnFocus(field);
  return (
    <Field
      ref={view}
      label={label}
      hint={hint}
      error={fieldState.error?.message}
    >
      <DateField
        label={label}
        value={field.value}
        onChange={field.onChange}
        {...props}
      />
    </Field>
  );
};

export default CalendarField;
