import { AccessibilityInfo } from 'react-native';
import { showMessage } from 'react-native-flash-message';

let timer;

// The library's `hideMessage` slides a toast out, and then removes whichever has come meanwhile.
export function dismissToast() {
  clearTimeout(timer);
  showMessage(null);
}

const show = (tone, duration) => (message, description, action) => {
  clearTimeout(timer);
  timer = setTimeout(dismissToast, duration);
  showMessage({ message, description, action, tone });
  AccessibilityInfo.announceForAccessibility(message);
};

/** Each takes a message and an optional second line and an optional button, `{ label, onPress }`. */
export const toast = {
  success: show('success', 2500),
  info: show('info', 3500),
  error: show('error', 5000),
  doubt: show('warning', 15_000),
};
