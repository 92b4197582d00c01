import { createContext, useContext, useImperativeHandle, useRef } from 'react';
import { StyleSheet, View } from 'react-native';
import { messageText } from '../../i18n/wording';
import { space } from '../../theme';
import Text from '../Text';

/** The ref of the ScrollView that a field is in. */
export const Scroller = createContext(null);

/**
 * A form focuses its first wrong field, and only a text input scrolls into view for that.
 * Any other `field` of react-hook-form does too, once the ref returned here is on its View.
 */
export function useScrollOnFocus(field) {
  const scroller = useContext(Scroller);
  const view = useRef();
  useImperativeHandle(
    field.ref,
    () => ({
      focus() {
        const page = scroller?.current;
        if (page) {
          view.current?.measureLayout(page.getInnerViewRef(), (_x, y) =>
            page.scrollTo({ y: y - space.xxl }),
          );
        }
      },
    }),
    [scroller],
  );
  return view;
}

/** The label above a control, and its error or hint below. Over a tall control, `errorFirst` keeps the error in sight. */
const Field = ({ ref, label, hint, error, errorFirst, style, children }) => {
  const fault = Boolean(error) && (
    <Text role="alert" variant="label" color="error">
      {messageText(error)}
    </Text>
  );
  return (
    <View ref={ref} style={[styles.field, style]}>
      <Text variant="label">{label}</Text>
      {errorFirst && fault}
      {children}
      {!errorFirst && fault}
      {Boolean(hint) && !error && (
        <Text variant="caption" color="muted">
          {hint}
        </Text>
      )}
    </View>
  );
};

export default Field;

const styles = StyleSheet.create({ field: { gap: 6 } });
