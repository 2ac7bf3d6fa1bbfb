import { COURSE } from './course';
import { FRESH_RUN } from './engine';
import { firstGap } from './rules';
import { roomArea } from './start';
import { textOf } from '../../../test/support/english';
import { sketch } from '../../../test/support/networks';
import { boundsOf, footprintCells } from '../grid/footprint';

describe.each(COURSE.map((lesson) => [lesson.id, lesson]))('%s', (_, lesson) => {
  test('its devices stand apart in a room of at most 6 x 4', () => {
    const { devices } = lesson.start();
    const cells = devices.flatMap(footprintCells).map(({ x, z }) => `${x},${z}`);
    expect(lesson.room.width).toBeLessThanOrEqual(6);
    expect(lesson.room.depth).toBeLessThanOrEqual(4);
    expect(boundsOf(devices, roomArea(lesson.room))).toEqual(roomArea(lesson.room));
    expect(new Set(cells).size).toBe(cells.length);
  });

  test('every text exists in English', () => {
    const keys = lesson.steps.flatMap(({ textKey, shows, params }) => [
      `${textKey}.text`,
      `${textKey}.hint`,
      ...(shows ? [`lessons.${lesson.id}.${shows.key}.passed`] : []),
      ...(params.options ?? []).map((answer) => `answer.${answer}`),
    ]);
    keys.push(lesson.titleKey, lesson.goalKey, lesson.takeawayKey);
    expect(keys.filter((key) => typeof textOf(key) !== 'string')).toEqual([]);
  });
});

describe('the final brief', () => {
  const DEVICES = {
    PC1: '192.168.10.10/25 192.168.10.1',
    PC2: '192.168.10.20/25 192.168.10.1',
    PC3: '192.168.10.135/26 192.168.10.129',
    SW1: '',
    HUB1: '',
    R1: ['192.168.10.1/25', '192.168.10.129/26'],
  };
  const CABLES = 'PC1-SW1 PC2-SW1 PC3-HUB1 SW1-R1:0 HUB1-R1:1';
  const gapOf = (devices, cables = CABLES, sent = [{ from: 'PC3', to: 'PC1' }]) =>
    firstGap([...COURSE[9].steps.at(-1).premise, COURSE[9].steps.at(-1)], {
      network: sketch({ ...DEVICES, ...devices }, cables),
      run: { ...FRESH_RUN, sent },
      known: {},
    });

  test.each([
    ['the plain answer', {}, CABLES],
    ['the hub and switch swapped', {}, 'PC1-HUB1 PC2-HUB1 PC3-SW1 HUB1-R1:0 SW1-R1:1'],
    ['a chain, and a computer on the router', {}, 'PC1-SW1 PC2-HUB1 HUB1-SW1 SW1-R1:0 PC3-R1:1'],
    ['a spare cable to an unaddressed port', {}, `${CABLES} SW1-R1:3`],
    ['spare gear', { R2: [], SW2: '' }, CABLES],
    [
      'two halves of one /24',
      {
        PC1: '192.168.10.2/25 192.168.10.126',
        PC2: '192.168.10.3/25 192.168.10.126',
        PC3: '192.168.10.200/25 192.168.10.129',
        R1: ['192.168.10.126/25', '192.168.10.129/25'],
      },
      CABLES,
    ],
    [
      'three subnets',
      { PC4: '192.168.10.194/30 192.168.10.193', R1: [...DEVICES.R1, '', '192.168.10.193/30'] },
      `${CABLES} PC4-R1:3`,
    ],
  ])('accepts %s', (_, devices, cables) => {
    expect(gapOf(devices, cables)).toBeNull();
  });

  test.each([
    ['notLinked', { PC4: '192.168.10.136/26 192.168.10.129' }, CABLES],
    ['idleRelay', {}, 'PC1-SW1 PC2-SW1 SW1-R1:0 PC3-R1:1 HUB1-R1:2'],
    ['groupsJoined', {}, 'PC1-SW1 PC2-SW1 PC3-HUB1 HUB1-SW1 SW1-R1:0'],
    ['portUnset', { R1: ['192.168.10.1/25'] }, CABLES],
    ['outsideBlock', { R1: ['192.168.10.1/25', '192.168.11.1/25'] }, CABLES],
    ['portsOverlap', { R1: ['192.168.10.1/25', '192.168.10.129/24'] }, CABLES],
    ['unaddressed', { PC2: '192.168.10.20/25' }, CABLES],
    ['unaddressed', { PC2: '192.168.10.20/25 192.168.10.10' }, CABLES],
    ['unaddressed', { PC2: DEVICES.PC1 }, CABLES],
    [
      'unaddressed',
      { PC2: '192.168.10.100/25 192.168.10.1', PC1: '192.168.10.10/26 192.168.10.1' },
      CABLES,
    ],
  ])('refuses a near miss as %s (%#)', (code, devices, cables) => {
    expect(gapOf(devices, cables).code).toBe(code);
  });

  test('needs a send that crosses the router', () => {
    expect(gapOf({}, CABLES, [{ from: 'PC1', to: 'PC2' }]).code).toBe('notSentAcross');
  });

  test("its hints build on the learner's own cables and subnets", () => {
    expect(gapOf({}, 'PC1-HUB1 PC2-HUB1 PC3-SW1 HUB1-R1:0').action).toMatchObject({
      kind: 'cable',
      a: { deviceId: 'SW1' },
      b: { deviceId: 'R1' },
    });
    expect(gapOf({ R1: ['192.168.10.1/25'] }).action.value.ip).toBe('192.168.10.129');
  });
});
