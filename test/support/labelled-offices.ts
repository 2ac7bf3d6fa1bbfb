import { addressing, createRandom, labProject, scatter } from './networks';

/** A router and a /24 in four /26 departments, each a switch with computers. */
export const departments = (sizes = [3, 3, 3, 3]) => {
  const ports = { ...sizes.map((_, side) => addressing(`192.168.10.${side * 64 + 1}/26`)) };
  const devices = { R1: { kind: 'router', ports, at: [-1, 0] } };
  const cables = [];
  let count = 0;
  sizes.forEach((size, side) => {
    const [x, z] = [side % 2 ? 1 : -4, side < 2 ? -1 : 1];
    const relay = `SW${side + 1}`;
    devices[relay] = { kind: 'switch', ports: {}, at: [x + (side % 2), z] };
    cables.push(['R1', side, relay, 0]);
    for (let n = 0; n < size; n++) {
      const own = addressing(`192.168.10.${side * 64 + 10 + n}/26 192.168.10.${side * 64 + 1}`);
      devices[`PC${++count}`] = { kind: 'computer', ports: { 0: own }, at: [x + n, 3 * z] };
      cables.push([`PC${count}`, 0, relay, n + 1]);
    }
  });
  return labProject({ devices, cables });
};

/** Departments of 8 to 20 devices in all, scattered over a table of 7 to 14 cells a side. */
export const randomOffice = (seed) => {
  const random = createRandom(seed);
  const sizes = seed % 2 ? [4, 4, 4, 3] : [0, 0, 0, 0].map(() => random.int(3) + 1);
  return scatter(departments(sizes), 7 + random.int(8), random);
};

/** The names of labels that are cut off, touch another, or cover a device's point. */
export const labelFaults = (labels, { width, height, top, bottom }) =>
  labels.flatMap((a) => {
    const holds = ({ x, y }) => x > a.left && x < a.right && y > a.top && y < a.bottom;
    const meets = (b) =>
      a.left < b.right && b.left < a.right && a.top < b.bottom && b.top < a.bottom;
    const isCut = a.left < 0 || a.right > width || a.top < top || a.bottom > height - bottom;
    return [
      ...(isCut ? [`${a.name} is cut off`] : []),
      ...labels.filter((b) => b !== a && meets(b)).map((b) => `${a.name} meets ${b.name}`),
      ...labels.filter((b) => b.middle && holds(b.middle)).map((b) => `${a.name} hides ${b.name}`),
    ];
  });

/** How plain it is whose label is whose. Each label has a box, its line's `tip` and a `middle`. */
export const labelClarity = (labels) => {
  const footOf = ({ left, top, right, bottom }, { x, y }) => ({
    x: Math.min(Math.max(x, left), right),
    y: Math.min(Math.max(y, top), bottom),
  });
  const away = (box, to) => Math.hypot(footOf(box, to).x - to.x, footOf(box, to).y - to.y);
  const side = (p, q, r) => Math.sign((q.x - p.x) * (r.y - p.y) - (q.y - p.y) * (r.x - p.x));
  const parts = (a, b) =>
    side(a.tip, footOf(a, a.tip), b.tip) * side(a.tip, footOf(a, a.tip), footOf(b, b.tip)) < 0;
  const runsUnder = (a, b) =>
    Array.from({ length: 50 }, (_, step) => step / 50).some((share) => {
      const foot = footOf(a, a.tip);
      const [x, y] = ['x', 'y'].map((axis) => a.tip[axis] + (foot[axis] - a.tip[axis]) * share);
      return x > b.left && x < b.right && y > b.top && y < b.bottom;
    });
  const devices = labels.filter(({ middle }) => middle);
  const lines = labels.map((label) => away(label, label.tip));
  return {
    meanLine: lines.reduce((sum, line) => sum + line, 0) / lines.length,
    longestLine: Math.max(...lines),
    crossings: labels.filter((a) =>
      labels.some((b) => a !== b && (runsUnder(a, b) || (parts(a, b) && parts(b, a))))
    ).length,
    /** Labels that are clearly nearer to another device than to their own. */
    strays: devices.filter((a) => devices.some((b) => away(a, b.middle) < away(a, a.middle) - 4))
      .length,
  };
};
