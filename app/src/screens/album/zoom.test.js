import { UNZOOMED, zoomed } from './zoom';

const FRAME = { width: 400, height: 600 };
const WIDE = { width: 2000, height: 1000 };

test('the spot under the fingers stays under them', () => {
  expect(zoomed(UNZOOMED, { from: { x: 50, y: -100 }, factor: 2 }, FRAME)).toEqual({ scale: 2, x: -50, y: 100 });
});

test('a photo cannot be dragged out of its frame, or pinched past its limits', () => {
  const drag = (factor) => zoomed(UNZOOMED, { from: { x: 0, y: 0 }, to: { x: 9999, y: 9999 }, factor }, FRAME, WIDE);
  expect([0.2, 2, 99].map(drag)).toEqual([UNZOOMED, { scale: 2, x: 200, y: 0 }, { scale: 5, x: 800, y: 200 }]);
});
