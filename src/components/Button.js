import { ActivityIndicator, StyleSheet } from 'react-native';
import { TOUCH_TARGET, radius, space, useIsNarrow, usePalette } from '../theme';
import Icon from './Icon';
import Text from './Text';
import Touchable from './Touchable';

const KINDS = {
  primary: { ground: 'primary', ink: 'onPrimary' },
  secondary: { ground: 'tint', ink: 'primary' },
  quiet: { ink: 'primary' },
  danger: { ground: 'error', ink: 'onPrimary' },
  caution: { ground: 'errorTint', ink: 'error' },
  glass: { ground: 'glass', ink: 'onHeader' },
};

/** While `busy` it keeps its size, shows a spinner and ignores presses. */
const Button = ({
  label,
  kind = 'primary',
  icon,
  small,
  busy,
  disabled,
  style,
  ...props
}) => {
  const palette = usePalette();
  const isNarrow = useIsNarrow();
  const { ground, ink } = KINDS[kind];
  const hidden = busy && styles.hidden;
  return (
    <Touchable
      isStep
      label={label}
      aria-busy={busy}
      disabled={Boolean(disabled || busy)}
      style={[
        styles.button,
        small && styles.small,
        isNarrow && styles.narrow,
        { backgroundColor: palette[ground] },
        style,
      ]}
      {...props}
    >
      {icon && !isNarrow && (
        <Icon name={icon} size={small ? 18 : 20} color={ink} style={hidden} />
      )}
      <Text
        variant={small ? 'label' : 'strong'}
        color={ink}
        center
        style={[styles.label, hidden]}
      >
        {label}
      </Text>
      {busy && (
        <ActivityIndicator
          aria-hidden
          color={palette[ink]}
          style={StyleSheet.absoluteFill}
        />
      )}
    </Touchable>
  );
};

export default Button;

const styles = StyleSheet.create({
  button: {
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'center',
    gap: space.sm,
    minHeight: 54,
    minWidth: TOUCH_TARGET,
    maxWidth: '100%',
    paddingHorizontal: space.xl,
    paddingVertical: space.sm,
    borderRadius: radius.field,
  },
  small: {
    minHeight: TOUCH_TARGET,
    minWidth: 72,
    paddingHorizontal: space.md,
    gap: 6,
    borderRadius: radius.tile,
  },
  narrow: { paddingHorizontal: space.sm },
  hidden: { opacity: 0 },
  label: { flexShrink: 1 },
});
