import { getMountedSpreads } from '../mounted-spreads';

const COUNT = 10;

test('the first frame after opening has only the requested spread', () => {
  expect(getMountedSpreads(4, null, COUNT)).toEqual({ indexes: [4], currentIndex: 4, markerIndex: null });
});

test('the first frame after a jump has only the requested spread', () => {
  expect(getMountedSpreads(6, 4, COUNT)).toEqual({ indexes: [6], currentIndex: 6, markerIndex: null });
});

test('the first frame of a turn keeps the mounted spreads', () => {
  expect(getMountedSpreads(5, 4, COUNT).indexes).toEqual([3, 4, 5]);
});

test.each([
  [0, [0, 1]],
  [5, [4, 5, 6]],
  [9, [8, 9]],
])('spread %i at rest is mounted with its neighbours', (index, expected) => {
  expect(getMountedSpreads(index, index, COUNT)).toEqual({
    indexes: expected,
    currentIndex: index,
    markerIndex: index,
  });
});
