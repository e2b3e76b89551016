import { fireEvent, render, screen } from '@testing-library/react-native';
import { Text } from 'react-native';
import { whenChanged } from './whenChanged';

function setUp() {
  const draw = jest.fn(({ value, onPress }) => <Text onPress={onPress}>{value}</Text>);
  const Part = whenChanged(draw);
  const partOf = (amount, onPress) => <Part value={<Text>{amount}</Text>} onPress={onPress} />;
  return { draw, partOf };
}

test('a part that shows the same is not drawn again, and its press is the newest', () => {
  const { draw, partOf } = setUp();
  const [first, newest] = [jest.fn(), jest.fn()];
  render(partOf('$250', first));
  screen.rerender(partOf('$250', newest));
  fireEvent.press(screen.getByText('$250'));
  expect([draw, first, newest].map(({ mock }) => mock.calls.length)).toEqual([1, 0, 1]);
});

test('a change inside an element is drawn, and so is the loss of a press', () => {
  const { draw, partOf } = setUp();
  render(partOf('$250', jest.fn()));
  screen.rerender(partOf('$500', jest.fn()));
  expect(screen.getByText('$500')).toBeOnTheScreen();
  screen.rerender(partOf('$500'));
  expect(draw.mock.lastCall[0].onPress).toBeUndefined();
});
