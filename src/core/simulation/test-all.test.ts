import { simulate } from './simulate';
import { testAllPairs } from './test-all';
import kernelLabs from '../../../test/fixtures/kernel-labs.json';
import learnerLabs from '../../../test/fixtures/learner-labs.json';
import {
  addressing,
  createRandom,
  emptyProject,
  labProject,
  scatteredProject,
} from '../../../test/support/networks';
import { injectFault, islandsProject, soundProject } from '../../../test/support/sound-networks';

const expectAsSimulated = (project) => {
  const ids = project.devices.filter(({ kind }) => kind === 'computer').map(({ id }) => id);
  const failing = ids
    .flatMap((from) => ids.map((to) => [from, to]))
    .filter(([from, to]) => from !== to && !simulate(project, from, to).ok);
  expect(testAllPairs(project)).toEqual({ computers: ids.length, failing });
};

test('an empty network has nothing to fail', () => expectAsSimulated(emptyProject()));

test('every lab fails in the pairs that single sends fail in', () => {
  for (const lab of [...kernelLabs, ...learnerLabs]) expectAsSimulated(labProject(lab));
});

test('so do sound networks and islands as faults and malformed values pile up', () => {
  for (let seed = 0; seed < 60; seed++) {
    const random = createRandom(seed);
    let project = (seed % 2 ? soundProject : islandsProject)(6 + random.int(12), seed);
    for (let faults = 0; faults < 4; faults++) {
      expectAsSimulated(project);
      project = injectFault(project, random).project;
    }
  }
});

test('so do random cables with overlapping subnets, mixed masks and broadcast addresses', () => {
  for (let seed = 0; seed < 150; seed++) {
    const random = createRandom(seed);
    const project = scatteredProject(18, 12, seed);
    const free = random.shuffle(Array.from({ length: 32 }, (_, last) => `10.0.0.${last}`));
    const gateways = free.slice(-12);
    for (const kind of ['router', 'computer']) {
      for (const device of project.devices.filter((each) => each.kind === kind)) {
        for (const port of device.ports) {
          const gateway = kind === 'computer' ? ` ${random.pick(gateways)}` : '';
          Object.assign(port, addressing(`${free.pop()}/${26 + random.int(5)}${gateway}`));
        }
      }
    }
    expectAsSimulated(project);
  }
});
