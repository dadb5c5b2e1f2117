import * as fc from 'fast-check';
import { between, onStage, share, stages } from '../../../tests/support/stages';
import { MOST_ZOOM, panned, pinched, restingView, toPhoto } from './viewport';

const SEEDED = { seed: 11, numRuns: 300 };

test('a pinch holds the print under the fingers, up to the zoom limit', () => {
  fc.assert(
    fc.property(stages, share, share, between(1, 9), (stage, across, down, change) => {
      const print = { x: stage.photo.width * across, y: stage.photo.height * down };
      const focus = onStage(print, restingView(stage), stage);
      const view = pinched(restingView(stage), change, focus, stage, 1);
      expect(view.zoom).toBe(Math.min(change, MOST_ZOOM));
      expect(toPhoto(focus, view, stage).x).toBeCloseTo(print.x);
      expect(toPhoto(focus, view, stage).y).toBeCloseTo(print.y);
    }),
    SEEDED,
  );
});

test("the photo's foot can always be brought above the panel", () => {
  fc.assert(
    fc.property(stages, between(1, 6), (stage, zoom) => {
      const view = panned({ zoom, x: 0, y: 0 }, { x: 0, y: -1e6 }, stage);
      const foot = onStage({ x: 0, y: stage.photo.height }, view, stage).y;
      expect(foot).toBeGreaterThan(0);
      expect(foot).toBeLessThanOrEqual(stage.height - stage.covered + 1e-6);
    }),
    SEEDED,
  );
});

test('a photo that was raised for the panel does not jump when it is moved after the panel is lowered', () => {
  fc.assert(
    fc.property(stages, between(1, 6), (stage, zoom) => {
      const raised = panned({ zoom, x: 0, y: 0 }, { x: 0, y: -1e6 }, stage);
      expect(panned(raised, { x: 0, y: 0 }, { ...stage, covered: 0 }).y).toBeCloseTo(raised.y);
    }),
    SEEDED,
  );
});
