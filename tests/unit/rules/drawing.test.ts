import { fitted, NO_ZOOM, pinched, pointUnder, withinArea } from '@/components/player/zoom';
import { pathOfShape, shapeOfStroke } from '@/lib/rules/drawing';

const SHOWN = { width: 400, height: 200 };
const strokeOf = (...points) => points.map(([x, y]) => ({ x, y }));

test('a stroke that goes round is a circle, even if it is left open or overshoots', () => {
  for (const turns of [0.75, 1, 1.3]) {
    const angles = Array.from({ length: 100 * turns + 1 }, (_, at) => (2 * Math.PI * at) / 100);
    const shape = shapeOfStroke(
      angles.map((angle) => ({ x: 0.5 + 0.1 * Math.cos(angle), y: 0.5 + 0.3 * Math.sin(angle) })),
      SHOWN,
    );
    expect(shape.kind).toBe('circle');
    expect([shape.from.x, shape.from.y, shape.to.x, shape.to.y].map((share) => share.toFixed(2))).toEqual([
      '0.40',
      '0.20',
      '0.60',
      '0.80',
    ]);
  }
});

test('a drag, even a bent one, is an arrow to where the finger lifts, and a tap is nothing', () => {
  expect(shapeOfStroke(strokeOf([0.9, 0.1], [0.6, 0.2], [0.5, 0.6]), SHOWN)).toEqual({
    kind: 'arrow',
    from: { x: 0.9, y: 0.1 },
    to: { x: 0.5, y: 0.6 },
  });
  expect(shapeOfStroke(strokeOf([0.5, 0.5], [0.51, 0.5]), SHOWN)).toBeUndefined();
});

test('a shape grows with its picture', () => {
  const [from, to] = strokeOf([0.25, 0.25], [0.75, 0.75]);
  expect(pathOfShape({ kind: 'circle', from, to }, SHOWN)).toBe(
    'M100 100A100 50 0 0 1 300 100A100 50 0 0 1 100 100Z',
  );
  expect(pathOfShape({ kind: 'arrow', from, to }, { width: 800, height: 400 })).toMatch(/^M200 100L600 300M/);
});

describe('zoom', () => {
  const area = { width: 400, height: 400 };
  const picture = fitted({ width: 1920, height: 1080 }, area);
  const finger = { x: 300, y: 200 };

  test.each([false, true])('what is pinched stays under the fingers, mirrored: %s', (isMirrored) => {
    const zoom = withinArea(pinched(NO_ZOOM, 3, finger, area), picture, area);
    expect(pointUnder(finger, zoom, isMirrored, picture, area)).toEqual({
      x: isMirrored ? 0.25 : 0.75,
      y: 0.5,
    });
  });

  test('the picture is never smaller than whole, nor moved past its edge', () => {
    expect(pinched(NO_ZOOM, 0.5, finger, area).scale).toBe(1);
    expect(withinArea({ scale: 2, x: 900, y: -900 }, picture, area)).toEqual({ scale: 2, x: 200, y: -25 });
  });
});
