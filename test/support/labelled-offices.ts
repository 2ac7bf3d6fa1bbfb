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
