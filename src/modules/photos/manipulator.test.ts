import { resizeInSteps } from './manipulator';

test.each([
  ['shrinks by half at most', [1000, 400], [150, 60], ['500 200', '250 100', '150 60']],
  ['enlarges in one step', [100, 8], [300, 32], ['300 32']],
  ['leaves an image of the right size alone', [100, 40], [100, 40], []],
])('a resize %s', (_, from, to, expected) => {
  const steps = [];
  const sizeOf = ([width, height]) => ({ width, height });
  resizeInSteps(
    { resize: ({ width, height }) => steps.push(`${width} ${height}`) },
    sizeOf(from),
    sizeOf(to),
  );
  expect(steps).toEqual(expected);
});
