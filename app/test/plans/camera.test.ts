import fc from 'fast-check';
import { fitted, toGrid, toScreen, zoomed } from '../../src/plans/camera';
import { createCameraStore } from '../../src/plans/cameraStore';
import { boxAround, clampInto, distance } from '../../src/plans/geometry';
import {
  offsetIn,
  coversView,
  transformOf,
} from '../../src/plans/renderedRegion';
import { EXTENT, holds, numberFrom, pointWithin } from './arbitraries';

// Each move asks for a frame, which would come after the last test has ended.
jest.useFakeTimers();

const viewport = fc.record({
  width: numberFrom(280, 1400),
  height: numberFrom(200, 1400),
});
const extent = fc
  .record({ width: numberFrom(1, 200), height: numberFrom(1, 200) })
  .map(size => ({ x: 0, y: 0, ...size }));
const move = fc.oneof(
  pointWithin(-400, 400).map(by => cameraStore => cameraStore.pan(by)),
  fc
    .tuple(numberFrom(0.5, 3), pointWithin(0, 280))
    .map(pinch => cameraStore => cameraStore.zoom(...pinch)),
  fc.constant(cameraStore => cameraStore.settle()),
);

/** The camera and the region after any run of gestures on any plan. */
const state = fc
  .tuple(viewport, extent, fc.array(move))
  .map(([size, plan, moves]) => {
    const cameraStore = createCameraStore();
    cameraStore.frame(plan, plan, size, 16);
    moves.forEach(make => make(cameraStore));
    return cameraStore.current();
  });

test('a finger and the grid point under it convert both ways', () =>
  holds(state, pointWithin(0, 1400), ({ camera }, finger) => {
    const back = toScreen(camera, toGrid(camera, finger));
    expect(distance(back, finger)).toBeCloseTo(0);
  }));

test('a fitted drawing is wholly in view, even a single point', () =>
  holds(
    viewport,
    fc.array(pointWithin(-50, 250), { minLength: 1 }),
    (size, points) => {
      const camera = fitted(boxAround(points), size, 16);
      for (const point of points) {
        const seen = toScreen(camera, point);
        expect(clampInto(seen, { x: 0, y: 0, ...size })).toEqual(seen);
      }
    },
  ));

test('zooming in keeps the point between the fingers still', () =>
  holds(viewport, pointWithin(0, 30), numberFrom(1, 9), (size, point, by) => {
    const camera = fitted(EXTENT, size, 16);
    const focus = toScreen(camera, point);
    const closer = zoomed(camera, by, focus, EXTENT);
    expect(closer.zoom).toBeCloseTo(Math.min(camera.zoom * by, 64));
    expect(distance(toScreen(closer, point), focus)).toBeCloseTo(0);
  }));

test('no gesture loses the plan, or shows a part that is not drawn', () =>
  holds(state, ({ camera, region, extent: plan }) => {
    expect(camera).toMatchObject(clampInto(camera, plan));
    expect(coversView(region, camera, plan)).toBe(true);
  }));

test('at any zoom, Android’s bitmap is whole points and near the viewport’s size', () =>
  holds(state, ({ camera, region }) => {
    expect([region.width % 1, region.height % 1]).toEqual([0, 0]);
    expect(region.width).toBeLessThan(camera.viewport.width + 322);
    expect(region.height).toBeLessThan(camera.viewport.height + 322);
  }));

test('the moved and stretched region shows each point where a finger finds it', () =>
  holds(state, pointWithin(0, 200), ({ camera, region }, point) => {
    const { x, y, scale } = transformOf(region, camera);
    const { left, top } = offsetIn(region, point);
    const [midX, midY] = [region.width / 2, region.height / 2];
    const shown = {
      x: x + midX + (left - midX) * scale,
      y: y + midY + (top - midY) * scale,
    };
    expect(distance(shown, toScreen(camera, point))).toBeCloseTo(0);
  }));
