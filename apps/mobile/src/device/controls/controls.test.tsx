import { fireEvent, render, renderHook, screen } from '@testing-library/react-native';
import { TextInput } from 'react-native';
import { Button } from '@/ui/Button';
import { useFieldInView } from './field-in-view';

jest.mock('../navigation/router', () => ({ useIsFocused: () => true }));

const touch = (name, pageX, timestamp) =>
  fireEvent.press(screen.getByText(name), { nativeEvent: { pageX, pageY: 500, timestamp } });

test('a second touch on the same spot is dropped, whichever control it lands on', () => {
  const [first, second, stepper] = [jest.fn(), jest.fn(), jest.fn()];
  render(
    <>
      <Button label="First" onPress={first} />
      <Button label="Second" onPress={second} />
      <Button label="More" onPress={stepper} repeatable />
    </>,
  );
  touch('First', 100, 0);
  touch('Second', 104, 300);
  expect([first, second].map(({ mock }) => mock.calls.length)).toEqual([1, 0]);
  touch('Second', 200, 400);
  touch('Second', 200, 900);
  expect(second).toHaveBeenCalledTimes(2);
  for (const at of [2000, 2150, 2300]) touch('More', 100, at);
  expect(stepper).toHaveBeenCalledTimes(3);
});

test.each([
  [150, []],
  [400, [[{ y: 248 }]]],
])('when the keyboard shrinks a form, a field at %i is kept in sight', (fieldTop, scrolls) => {
  const at = (top, height) => ({ measureInWindow: (answer) => answer(0, top, 320, height) });
  jest.spyOn(TextInput.State, 'currentlyFocusedInput').mockReturnValue(at(fieldTop, 50));
  const scroller = { getNativeScrollRef: () => at(80, 200), scrollTo: jest.fn() };
  const { result } = renderHook(() => useFieldInView({ current: scroller }));
  result.current.onScroll({ nativeEvent: { contentOffset: { y: 30 } } });
  result.current.onLayout();
  expect(scroller.scrollTo.mock.calls).toEqual(scrolls);
});
