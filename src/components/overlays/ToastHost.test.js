import { act, fireEvent, render, screen } from '@testing-library/react-native';
import '../../i18n';
import { toast } from '../../services/toast';
import ToastHost from './ToastHost';

const pass = ms => act(() => jest.advanceTimersByTime(ms));

beforeEach(() => jest.useFakeTimers());
afterEach(() => jest.useRealTimers());

test.each([
  ['was dismissed', () => fireEvent.press(screen.getByLabelText('Dismiss'))],
  ['ran out', () => pass(2500)],
])('a toast gets its full time just after another %s', (_how, end) => {
  render(<ToastHost />);
  act(() => toast.success('Address saved'));
  end();
  act(() => toast.error('That was not cancelled'));
  pass(4900);
  expect(screen.queryByText('Address saved')).toBeNull();
  expect(screen.getByText('That was not cancelled')).toBeTruthy();
  pass(100);
  expect(screen.queryByText('That was not cancelled')).toBeNull();
});
