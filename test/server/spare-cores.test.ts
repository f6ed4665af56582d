import { setImmediate as tick } from "node:timers/promises";
import { expect, test } from "vitest";
import { createSpareCores } from "@/server/jobs/spare-cores";

async function mostAtOnce(start) {
  let [running, most] = [0, 0];

  async function work() {
    most = Math.max(most, (running += 1));
    await tick();
    running -= 1;
  }

  await Promise.all(Array.from({ length: 12 }, (_, index) => start(work, index)));
  return most;
}

test.each([
  { cores: 4, people: [], taken: 4 },
  { cores: 4, people: ["ada", "ada"], taken: 4 },
  { cores: 4, people: ["ada", "bo", "cy"], taken: 2 },
  { cores: 8, people: [..."abcdefghijkl"], taken: 2 },
  { cores: 1, people: ["ada", "bo"], taken: 1 },
])("with $people at work, long work takes $taken of $cores cores", async (given) => {
  const cores = createSpareCores(given.cores);
  given.people.forEach(cores.noteAtWork);

  expect(await mostAtOnce(cores.inTurn)).toBe(given.taken);
});

test("work that starts at once takes a turn when one is free", async () => {
  const cores = createSpareCores(2);

  expect(await mostAtOnce((work, index) => (index ? cores.inTurn : cores.atOnce)(work))).toBe(2);
});
