/**
 * How unlikely each mistake is. The diagnosis is the sound network that explains what is there at
 * the least cost. Touching a port costs more than any of its fields, so the odd one out gives way.
 */
export const COST = {
  /** Changing a port at all, and then each field. */
  port: 20,
  ip: 8,
  mask: 4,
  gateway: 4,
  /** In place of both fields, where a computer's IP address and gateway have changed places. */
  swap: 2,
  /** One wrong mask on many ports is one mistake: less than retyping two ports that it shuts out. */
  allMasks: 44,
  /** The same on the computers alone, which is less likely than two wrong masks on the router. */
  computersMasks: 60,
  /** On a tie, a router is believed before a computer. */
  router: 1,
  /** Plugging or unplugging a cable. Exchanging two is cheaper than retyping one port. */
  cable: 5,
  /** Moving a computer where new values would do. */
  movedComputer: 30,
  /** A cable straight between two computers, where a router is waiting for them. */
  directCable: 100,
  /** A cable to another side, where a router port is waiting for these computers. */
  roundTheRouter: 1_000,

  // These only choose between explanations, and are too small to cause a change.
  /** A router port that is at neither end of its subnet. */
  unusualRouterAddress: 6,
  /** A router port that is not placed as the other sides' are. */
  unlikeOtherRouterPorts: 6,
  unusualMask: 2,
  unlikeOtherMasks: 2,
  /** A private subnet so wide that it takes in public addresses. */
  oversizedMask: 10,
  /** A gateway that no send needs, and that points nowhere. */
  strayGateway: 1,

  /** A subnet that no address points to: the last resort, after any number of masks. */
  newSubnet: 10_000,
  /** Changing what a lesson vouches for. */
  known: 100_000_000,
} as const;
