import { readIcon } from '../../engine/icons/readIcon.js';
import { readShape } from '../../engine/icons/readShape.js';
import { iconFrom } from '../support/icons/canvas.js';

jest.mock('../../engine/icons/readShape.js', () => ({ readShape: jest.fn() }));

const dotAt = (index) => iconFrom((x, y) => y * 32 + x === index);

beforeEach(() => readShape.mockReset());

test.each([
  [{ maneuver: 'left' }, 0],
  [null, 1],
])('the answer %j is worked out once for equal icons', (answer, index) => {
  readShape.mockReturnValue(answer);
  expect([readIcon(dotAt(index)), readIcon(dotAt(index))]).toEqual([answer, answer]);
  expect(readShape).toHaveBeenCalledTimes(1);
});

test('an icon not seen for long is forgotten, and one still in use is kept', () => {
  const [stale, inUse] = [dotAt(2), dotAt(3)];
  readIcon(stale);
  for (let index = 100; index < 200; index++) {
    readIcon(inUse);
    readIcon(dotAt(index));
  }
  readIcon(stale);
  const readsOf = (icon) => readShape.mock.calls.filter(([read]) => read === icon).length;
  expect([readsOf(stale), readsOf(inUse)]).toEqual([2, 1]);
});
