import * as fc from 'fast-check';
import { letterbox, paneRects } from '../../../src/helpers/letterbox';
import {
  clampView,
  doubleTapped,
  panned,
  WHOLE_PICTURE,
  withView,
  zoomed,
} from '../../../src/helpers/paneViews';
import {
  spansCustomers,
  toggled,
  whyNotCompare,
  whyNotShare,
} from '../../../src/helpers/selection';
import { holds } from '../support/property';

const between = (min, max) => fc.double({ min, max, noNaN: true });
const size = fc.record({ width: between(100, 4000), height: between(100, 4000) });
const layout = fc
  .tuple(size, size)
  .map(([picture, frame]) => ({ frame, fitted: letterbox(picture, frame) }));
const view = fc.record({ scale: between(1, 8), x: between(-1, 1), y: between(-1, 1) });
const pictureXAt = (x, { scale, x: centre }, { frame, fitted }) =>
  centre + (x - frame.width / 2) / (fitted.width * scale);

test('a letterboxed picture keeps its shape and just fits', async () => {
  await holds(
    fc.property(size, size, (picture, frame) => {
      const { width, height } = letterbox(picture, frame);
      expect(width / height).toBeCloseTo(picture.width / picture.height);
      expect(Math.max(width / frame.width, height / frame.height)).toBeCloseTo(1);
    }),
  );
});

test('two panes follow the orientation, and four make a grid', () => {
  const corners = (count, isLandscape) =>
    paneRects(count, { width: 202, height: 402 }, isLandscape).map(({ x, y }) => `${x},${y}`);
  expect(corners(2, false)).toEqual(['0,0', '0,202']);
  expect(corners(2, true)).toEqual(['0,0', '102,0']);
  expect(corners(4, false)).toEqual(['0,0', '102,0', '0,202', '102,202']);
});

test('the spot under the fingers stays under them, in a pinch and in a pan', async () => {
  await holds(
    fc.property(view, layout, between(0.1, 10), between(0, 400), (before, pane, factor, x) => {
      const spot = pictureXAt(x, before, pane);
      expect(pictureXAt(x, zoomed(before, factor, { x, y: 0 }, pane), pane)).toBeCloseTo(spot);
      expect(pictureXAt(x + 30, panned(before, { x: 30, y: 0 }, pane), pane)).toBeCloseTo(spot);
    }),
  );
});

test('a clamped picture is centred or covers its pane', async () => {
  await holds(
    fc.property(view, layout, (wanted, pane) => {
      const shown = clampView(wanted, pane);
      if (pane.fitted.width * shown.scale <= pane.frame.width)
        return void expect(shown.x).toBeCloseTo(0);
      expect(pictureXAt(0, shown, pane)).toBeGreaterThan(-0.5001);
      expect(pictureXAt(pane.frame.width, shown, pane)).toBeLessThan(0.5001);
    }),
  );
});

test('linked panes keep their offset through any moves, and unlinked ones stay put', async () => {
  await holds(
    fc.property(
      view,
      view,
      fc.array(fc.tuple(fc.nat(1), view), { minLength: 1 }),
      (first, second, moves) => {
        const [a, b] = moves.reduce(
          (views, [index, next]) => withView(views, index, next, true),
          [first, second],
        );
        expect(a.x - b.x).toBeCloseTo(first.x - second.x);
        expect(a.y - b.y).toBeCloseTo(first.y - second.y);
        expect(a.scale / b.scale).toBeCloseTo(first.scale / second.scale);
        expect(withView([first, second], 0, moves[0][1], false)).toEqual([moves[0][1], second]);
      },
    ),
  );
});

test('a double tap zooms in, and the next shows the whole picture', () => {
  const pane = { frame: { width: 100, height: 100 }, fitted: { width: 100, height: 100 } };
  const close = doubleTapped(WHOLE_PICTURE, { x: 100, y: 50 }, pane);
  expect(close).toEqual({ scale: 2.5, x: 0.3, y: 0 });
  expect(doubleTapped(close, { x: 0, y: 0 }, pane)).toEqual(WHOLE_PICTURE);
});

test('what a selection allows', () => {
  expect([0, 1, 2, 3, 4, 5].filter((count) => whyNotCompare(count) === null)).toEqual([2, 4]);
  expect([whyNotShare(10), whyNotShare(12)]).toEqual([null, 'Up to 10 photos; 12 selected']);
  expect([...toggled(toggled(new Set(['a']), 'b'), 'a')]).toEqual(['b']);
  expect(spansCustomers([{ customerId: 'a' }, { customerId: 'a' }])).toBe(false);
  expect(spansCustomers([{ customerId: 'a' }, { customerId: null }])).toBe(true);
});
