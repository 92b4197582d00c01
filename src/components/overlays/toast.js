import { AccessibilityInfo } from 'react-native';
import { showMessage } from 'react-native-flash-message';

const show = (tone, duration) => (message, description, action) => {
  showMessage({ message, description, action, tone, duration });
  AccessibilityInfo.announceForAccessibility(message);
};

/** Each takes a message and an optional second line and an optional button, `{ label, onPress }`. */
export const toast = {
  success: show('success', 2500),
  info: show('info', 3500),
  error: show('error', 5000),
  doubt: show('warning', 15_000),
};
