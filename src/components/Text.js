import { Text as NativeText, StyleSheet } from 'react-native';
import { typography, useIsNarrow, usePalette, useScaledText } from '../theme';

const FIGURE_AND_UNIT = /(\d) (?=(?:mg|g|ml|oz|mi|AM|PM)\b)/g;

/** So that no line ends inside "100 mg", "3 PM" or "10-pack". */
const keepUnits = text =>
  text.replace(FIGURE_AND_UNIT, '$1\u00a0').replace(/-(?=pack)/g, '-\u2060');

/** `variant` names a type style and `color` a palette key. On a narrow page nothing is cut short, or larger than a title. */
const Text = ({
  variant = 'body',
  color = 'text',
  center,
  numberOfLines,
  style,
  children,
  ...props
}) => {
  const palette = usePalette();
  const isNarrow = useIsNarrow();
  const look = [
    styles[isNarrow && variant === 'display' ? 'title' : variant],
    { color: palette[color] },
    center && styles.center,
    isNarrow && styles.narrow,
    style,
  ];
  return (
    <NativeText
      style={useScaledText(look, props)}
      numberOfLines={isNarrow ? undefined : numberOfLines}
      {...props}
    >
      {typeof children === 'string' && !props.selectable
        ? keepUnits(children)
        : children}
    </NativeText>
  );
};

export default Text;

const styles = StyleSheet.create({
  ...typography,
  center: { textAlign: 'center' },
  narrow: { maxWidth: '100%' },
});
