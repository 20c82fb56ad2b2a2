import { fireEvent, render, screen } from '@testing-library/react-native';
import { Touchable } from '../../src/components/basics/Touchable';

test('the second half of a double tap does not reach a control that slid under the finger', () => {
  const pressed = [];
  const control = name => <Touchable aria-label={name} onPress={() => pressed.push(name)} />;
  render(
    <>
      {control('first')}
      {control('second')}
    </>,
  );
  const tap = (name, pageY, timestamp) =>
    fireEvent.press(screen.getByLabelText(name), { nativeEvent: { pageX: 50, pageY, timestamp } });

  tap('first', 100, 1000);
  tap('second', 104, 1150);
  expect(pressed).toEqual(['first']);

  // Later, again on the same control, and elsewhere.
  tap('second', 104, 1600);
  tap('second', 104, 1700);
  tap('first', 200, 1800);
  expect(pressed).toEqual(['first', 'second', 'second', 'first']);
});
