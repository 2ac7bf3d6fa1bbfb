import { CROSSING, costOf } from './costs';
import { assignLanes, splitRuns } from './lanes';
import { buildOccupancy } from './occupancy';
import { routeCables } from './route-cables';
import { createRandom, scatteredProject } from '../../../test/support/networks';
import { deleteDevice, moveDevice } from '../editing/devices';

const costs = ({ devices, cables }) => {
  const grid = buildOccupancy(devices);
  return cables.map(({ path }) => costOf(grid, path));
};

test('among boxed-in devices, an edit leaves every path as cheap as routing anew', () => {
  for (let seed = 0; seed < 20; seed++) {
    const random = createRandom(seed);
    let project = scatteredProject(60, 10, seed);
    expect(Math.max(...costs(project))).toBeGreaterThan(CROSSING);
    for (let edit = 0; edit < 30; edit++) {
      const { id } = random.pick(project.devices);
      const to = { x: random.int(12) - 6, z: random.int(12) - 6 };
      project = random.int(4)
        ? (moveDevice(project, id, to, () => true).network ?? project)
        : deleteDevice(project, id);
      expect(costs(project)).toEqual(costs(routeCables(project)));
    }
  }
});

test('on a crowded line a new cable takes a free lane, and the others keep theirs', () => {
  const along = (length) => splitRuns(Array.from({ length }, (_, x) => ({ x, z: 0 })));
  const cables = Array.from({ length: 20 }, (_, i) => along(3 + i));
  const before = assignLanes(cables);
  const after = assignLanes([...cables, along(30)]);
  expect(after.slice(0, 20)).toEqual(before);
  expect(before).not.toContainEqual(after[20]);
});
