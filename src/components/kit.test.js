import { act, fireEvent, render, screen } from '@testing-library/react-native';
import { SafeAreaProvider } from 'react-native-safe-area-context';
import '../i18n';
import { palettes } from '../theme';
import {
  Button,
  CATEGORY_ICONS,
  DialogHost,
  Meter,
  ProductArt,
  Stepper,
  Text,
  choose,
  confirm,
} from '.';

const button = name => screen.getByRole('button', { name });

test('a stepper stops at its limits, and offers Remove above zero', () => {
  const onChange = jest.fn();
  render(
    <Stepper
      label="Blue Dream"
      value={1}
      min={0}
      max={1}
      onChange={onChange}
    />,
  );
  fireEvent.press(button('Increase Blue Dream'));
  fireEvent.press(button('Remove Blue Dream'));
  expect(onChange.mock.calls).toEqual([[0]]);
});

test('a figure stays with its unit, except in text that can be copied', () => {
  const words = '2 gummies, 100 mg, 10-pack, 3 – 4 PM';
  const drawn = props => render(<Text {...props}>{words}</Text>).toJSON();
  expect(drawn().children).toEqual([
    '2 gummies, 100\u00a0mg, 10-\u2060pack, 3 – 4\u00a0PM',
  ]);
  expect(drawn({ selectable: true }).children).toEqual([words]);
});

test('a busy button ignores presses', () => {
  const onPress = jest.fn();
  render(<Button busy label="Confirm" onPress={onPress} />);
  fireEvent.press(button('Confirm'));
  expect(onPress).not.toHaveBeenCalled();
});

test.each([
  [280, 'primary'],
  [281, 'error'],
])(
  'a 28 g meter holding %i x 0.1 g is drawn in the %s color',
  (count, color) => {
    render(
      <Meter
        label="Limit"
        max={28}
        segments={Array(count).fill({ value: 0.1, color: 'primary' })}
      />,
    );
    expect(screen.toJSON().children[0].props.style.backgroundColor).toBe(
      palettes.customer.light[color],
    );
  },
);

test.each(Object.keys(CATEGORY_ICONS))(
  'a %s product always gets the same picture, and its strain changes it',
  category => {
    const draw = strainType =>
      JSON.stringify(
        render(
          <ProductArt
            product={{ category, strainType, name: 'Wedding Cake' }}
          />,
        ).toJSON(),
      );
    expect(draw('indica')).toBe(draw('indica'));
    expect(draw('indica')).not.toBe(draw('sativa'));
  },
);

describe('dialogs', () => {
  const host = (
    <SafeAreaProvider>
      <DialogHost />
    </SafeAreaProvider>
  );

  test('wait their turn, and each gets its own answer', async () => {
    render(host);
    let answers;
    act(() => {
      answers = Promise.all([
        confirm({ title: 'Replace?', confirmLabel: 'Replace' }),
        choose({
          title: 'Open in',
          options: [{ value: 'waze', label: 'Waze' }],
        }),
      ]);
    });
    expect(screen.queryByText('Open in')).toBeNull();
    fireEvent.press(button('Close'));
    fireEvent.press(await screen.findByText('Waze'));
    expect(await answers).toEqual([false, 'waze']);
  });

  test('an open question is refused when its user signs out', async () => {
    const answer = confirm({ title: 'Delete?', confirmLabel: 'Delete' });
    render(host).unmount();
    expect(await answer).toBe(false);
  });
});
