import { diagnose } from './diagnose';
import { groupFailures } from './failure-groups';
import { createRandom, scatteredProject, sketch } from '../../../test/support/networks';
import { injectFault, soundProject } from '../../../test/support/sound-networks';
import { testAllPairs } from '../simulation/test-all';
import { traceSend } from '../simulation/trace';

const groupsOf = (project) => groupFailures(project, testAllPairs(project).failing);
const office = (changed) =>
  sketch(
    {
      PC1: '10.0.1.10/24 10.0.1.1',
      PC2: '10.0.1.11/24 10.0.1.1',
      PC3: '10.0.2.10/24 10.0.2.1',
      PC4: '10.0.2.11/24 10.0.2.1',
      PC5: '10.0.2.12/24 10.0.2.1',
      R1: ['10.0.1.1/24', '10.0.2.1/24'],
      SW1: '',
      SW2: '',
      ...changed,
    },
    'PC1-SW1 PC2-SW1 PC3-SW2 PC4-SW2 PC5-SW2 SW1-R1:0 SW2-R1:1'
  );
const summary = (changed) =>
  groupsOf(office(changed)).map(
    ({ count, diagnosis: { faults } }) => `${count} ${faults[0].code} ${faults[0].deviceId}`
  );

test('a sound network has no groups', () => expect(summary({})).toEqual([]));

test("a router port's fault is one group for all who depend on it", () => {
  expect(summary({ R1: ['10.0.1.1/24', ''] })).toEqual(['12 portAddress R1']);
});

test('the fault that breaks most comes first', () => {
  expect(summary({ PC1: '10.0.1.10/24', PC5: '' })).toEqual([
    expect.stringMatching(/^[678] addressMissing PC5$/),
    expect.stringMatching(/^[456] gatewayMissing PC1$/),
  ]);
});

test('groups hold every failing send once, and each has the diagnosis of its example', () => {
  for (let seed = 0; seed < 40; seed++) {
    const random = createRandom(seed);
    let project = soundProject(14, seed);
    for (let faults = 0; faults <= seed % 4; faults++)
      project = injectFault(project, random).project;
    const { failing } = testAllPairs(project);
    const groups = groupFailures(project, failing);
    expect(groups.reduce((sum, { count }) => sum + count, 0)).toBe(failing.length);
    for (const { from, to, count, diagnosis } of groups) {
      expect(count).toBeGreaterThan(0);
      expect(failing).toContainEqual([from, to]);
      if (diagnosis) expect(diagnosis).toEqual(diagnose(traceSend(project, from, to)));
    }
  }
});

test('with everything broken, a last group holds what eight diagnoses leave', () => {
  const groups = groupsOf(scatteredProject(40, 20, 1));
  expect(groups.length).toBeLessThanOrEqual(9);
  expect(groups.findIndex(({ diagnosis }) => !diagnosis)).toBe(groups.length - 1);
});
