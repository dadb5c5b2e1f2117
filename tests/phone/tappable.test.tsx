import { fireEvent, render, screen } from '@testing-library/react-native';
import { Animated, StyleSheet } from 'react-native';
import { Tappable } from '@/design/components/Tappable';

test('a button dims when pressed and when disabled, and leaves its opacity to React', () => {
  render(<Tappable />);
  const button = screen.getByRole('button');
  fireEvent(button, 'pressIn');
  expect(button).toHaveStyle({ opacity: 0.85 });

  // Fabric ignores React's value for any style that the native driver has set.
  const given = StyleSheet.flatten(screen.UNSAFE_getByType(Tappable).children[0].props.style);
  expect(given.transform[0].scale).toBeInstanceOf(Animated.Value);
  expect(given.opacity).toBe(0.85);

  fireEvent(button, 'pressOut');
  screen.rerender(<Tappable disabled />);
  expect(button).toHaveStyle({ opacity: 0.45 });
});
