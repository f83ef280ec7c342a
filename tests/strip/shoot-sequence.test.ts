import { afterEach, beforeEach, expect, test, vi } from "vitest";

import { shootSequence } from "@/lib/strip/shoot-sequence";

beforeEach(() => void vi.useFakeTimers({ now: 0 }));
afterEach(() => void vi.useRealTimers());

function record(positions, cameraWorks = (_position) => true) {
  const log = [];
  const note = (what) => log.push(`${Date.now() / 1000}s ${what}`);
  const cancel = shootSequence(positions, {
    seconds: 3,
    onTick: ({ position, secondsLeft }) => secondsLeft && note(`${position}:${secondsLeft}`),
    shoot: async (position) => note(`shoot ${position}`) && cameraWorks(position),
    onEnd: (complete) => note(complete ? "complete" : "broken off"),
  });
  return { log, cancel };
}

test("each slot gets its own three seconds", async () => {
  const { log } = record([1, 3]);
  await vi.runAllTimersAsync();
  expect(log.join(", ")).toBe(
    "0s 1:3, 1s 1:2, 2s 1:1, 3s shoot 1, 3s 3:3, 4s 3:2, 5s 3:1, 6s shoot 3, 6s complete",
  );
});

test("nothing is shot after cancelling, even at the last moment", async () => {
  const { log, cancel } = record([0, 1, 2, 3]);
  await vi.advanceTimersByTimeAsync(5999);
  cancel();
  await vi.runAllTimersAsync();
  expect(log.slice(3)).toEqual(["3s shoot 0", "3s 1:3", "4s 1:2", "5s 1:1"]);
});

test("a camera that cannot shoot ends the sequence", async () => {
  const { log } = record([0, 1, 2, 3], (position) => position < 1);
  await vi.runAllTimersAsync();
  expect(log.slice(-2)).toEqual(["6s shoot 1", "6s broken off"]);
});

test("the next count, and the end, wait until a shot has been exposed", async () => {
  const { log } = record([0, 1], () => new Promise((resolve) => setTimeout(resolve, 500, true)));
  await vi.runAllTimersAsync();
  expect([log[4], log.at(-1)]).toEqual(["3.5s 1:3", "7s complete"]);
});
