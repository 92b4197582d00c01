import { StyleSheet, useWindowDimensions, View } from 'react-native';
import { space } from '../theme';
import Button from './Button';
import IconTile from './IconTile';
import Text from './Text';

// On a shorter phone, the full size would push the way forward out of sight.
const ROOMY_FROM = 700;

/** `action` (Button props) is the way forward. */
const EmptyState = ({ icon, tone, title, message, action }) => {
  const isRoomy = useWindowDimensions().height >= ROOMY_FROM;
  return (
    <View style={[styles.state, isRoomy && styles.roomy]}>
      <IconTile round icon={icon} tone={tone} size={isRoomy ? 96 : 56} />
      <Text
        role="heading"
        aria-level={2}
        variant="heading"
        center
        style={isRoomy && styles.spaced}
      >
        {title}
      </Text>
      {Boolean(message) && (
        <Text color="muted" center>
          {message}
        </Text>
      )}
      {action && <Button style={isRoomy && styles.spaced} {...action} />}
    </View>
  );
};

export default EmptyState;

const styles = StyleSheet.create({
  state: {
    flexGrow: 1,
    alignItems: 'center',
    justifyContent: 'center',
    gap: space.sm,
    paddingHorizontal: space.lg,
    paddingVertical: space.xs,
  },
  roomy: { paddingVertical: space.xxl },
  spaced: { marginTop: space.md },
});
