import { fireEvent, render, screen } from '@testing-library/react-native';
import { Touch } from '../../components/Touch';

let startMs = 0;

/** Which of these `[control, ms, x]` taps act. The controls named "plus" and "minus" repeat. */
function acted(taps) {
  const names = [];
  startMs += 10_000;
  render(
    ['a', 'b', 'plus', 'minus'].map((name) => (
      <Touch key={name} testID={name} repeats={name.length > 1} onPress={() => names.push(name)} />
    )),
  );
  for (const [name, ms, pageX] of taps)
    fireEvent.press(screen.getByTestId(name), { nativeEvent: { timestamp: startMs + ms, pageX, pageY: 0 } });
  return names.join(' ');
}

// prettier-ignore
test.each([
  ['a second tap anywhere on the same control is ignored', [['a', 0, 0], ['a', 200, 250]], 'a'],
  ['so is one on a control that has taken its place', [['a', 0, 0], ['b', 200, 39]], 'a'],
  ['a quick tap elsewhere acts', [['a', 0, 0], ['b', 100, 40]], 'a b'],
  ['ignored taps do not put off the next', [['a', 0, 0], ['a', 499, 0], ['a', 500, 0]], 'a a'],
  ['controls that repeat take every tap', [['plus', 0, 0], ['plus', 100, 0], ['minus', 200, 20]], 'plus plus minus'],
  ['but not the second tap of another', [['a', 0, 0], ['plus', 200, 0]], 'a'],
])('%s', (_name, taps, expected) => {
  expect(acted(taps)).toBe(expected);
});
