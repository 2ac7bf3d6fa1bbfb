import { clock, complaints, FRAME_MS } from './phone-globals';

const scenarios = [];

/** Adds a scenario. It fails by throwing, or by a warning or an error on the console. */
export const scenario = (name, play) => scenarios.push({ name, play });

export const assert = (holds, what) => {
  if (!holds) throw new Error(`Expected ${what}`);
};

const byKey = ([a], [b]) => (a < b ? -1 : 1);
const asText = (data) =>
  JSON.stringify(data, (_, value) =>
    value?.constructor === Object ? Object.fromEntries(Object.entries(value).sort(byKey)) : value
  );

/** Compares plain data, in whatever order its keys are. */
export const assertSame = (found, wanted) =>
  assert(asText(found) === asText(wanted), `${asText(wanted)}, found ${asText(found)}`);

/** Runs frames and timers until something holds, for at most a minute on the clock. */
export const runUntil = (holds, what) => {
  for (const end = clock.now + 60_000; !holds(); clock.tick(FRAME_MS)) {
    assert(clock.now < end, what);
  }
};

export const runFrames = (count) => clock.tick(count * FRAME_MS);

/** Lets chains of promises run out. On this Hermes each link is a task of its own. */
export const settlePromises = async () => {
  for (let link = 0; link < 200; link++) await new Promise((resolve) => setImmediate(resolve));
};

export const runScenarios = async () => {
  let failed = 0;
  for (const { name, play } of scenarios) {
    try {
      await play();
      assertSame(complaints.splice(0), []);
      console.log(`ok      ${name}`);
    } catch (error) {
      failed++;
      console.log(`FAILED  ${name}\n${error?.stack ?? error}`, ...complaints.splice(0));
    }
    clock.reset();
  }
  console.log(`${scenarios.length - failed} passed, ${failed} failed`);
};
