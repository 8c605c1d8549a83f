import { act, fireEvent, render, screen } from '@testing-library/react-native';
import Button from '@/components/Button';

test('a phone too busy to draw the shield still drops the second tap, and only that', () => {
  jest.useFakeTimers();
  const onPress = jest.fn();
  render(<Button label="Done" onPress={onPress} />);
  function countsAfter(ms, pageY) {
    onPress.mockClear();
    act(() => jest.advanceTimersByTime(ms));
    fireEvent.press(screen.getByText('Done'), { nativeEvent: { pageY } });
    return onPress.mock.calls.length === 1;
  }

  expect(countsAfter(0, 700)).toBe(true);
  expect(countsAfter(150, 710)).toBe(false);
  expect(countsAfter(250, 700)).toBe(true);
  expect(countsAfter(150, 600)).toBe(true);
  // A screen reader's action.
  expect(countsAfter(0, undefined)).toBe(true);
});
