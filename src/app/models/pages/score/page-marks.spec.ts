import { expect, test } from 'vitest';
import { turnedSize } from '../page-rotation';
import { markOnPage, markOnScreen, shownMarks, storedMarks } from './page-marks';

const near = (numbers) => numbers.map((number) => expect.closeTo(number));

test.each([
  [0, undefined, [0.1, 0.25]],
  [90, undefined, [0.75, 0.1]],
  [180, undefined, [0.9, 0.75]],
  [270, undefined, [0.25, 0.9]],
  [0, { x: 0, y: 0.2, width: 0.5, height: 0.5 }, [0.2, 0.1]],
  [90, { x: 0.5, y: 0, width: 0.5, height: 1 }, [0.5, 0.1]],
])(
  'on a page turned by %i and cut to %j, a stroke stays where it was made',
  (rotation, part, at) => {
    const whole = turnedSize({ width: 500, height: 1000 }, rotation);
    const size = {
      width: whole.width * (part?.width ?? 1),
      height: whole.height * (part?.height ?? 1),
    };
    const paper = { x: 30, y: 50, ...size };
    const touch = { x: paper.x + at[0] * paper.width, y: paper.y + at[1] * paper.height };
    const stored = markOnPage({ points: [touch.x, touch.y], width: 5 }, paper, { rotation, part });
    expect(stored).toEqual({ points: [0.1, 0.25], width: 5 / 500 });
    expect(markOnScreen(stored, paper, { rotation, part }).points).toEqual(
      near([touch.x, touch.y]),
    );

    const [shown] = shownMarks([stored], { rotation, part }, paper);
    expect([...shown.points, shown.width * paper.width]).toEqual(near([...at, 5]));
    const [back] = storedMarks([shown], { rotation, part }, paper);
    expect([...back.points, back.width * 500]).toEqual(near([0.1, 0.25, 5]));
  },
);
