import { AppState, Platform } from "react-native";

import { timeSlicer } from "./timeSlicer";

const realTurn = () => new Promise(setImmediate);

/** Pauses after `workedMs` of work, and tells when the work may go on. */
function pauseAfter(workedMs) {
  const pause = timeSlicer();
  jest.setSystemTime(Date.now() + workedMs);
  const goOn = jest.fn();
  void pause().then(goOn);
  return goOn;
}

beforeEach(() => {
  jest.useFakeTimers({ doNotFake: ["setImmediate", "nextTick", "requestIdleCallback"] });
  AppState.currentState = "active";
});
afterEach(() => jest.useRealTimers());

test("work goes straight on within a slice, and lets other work run after it", async () => {
  const [within, after] = [pauseAfter(10), pauseAfter(40)];
  for (let turn = 0; turn < 10; turn++) await Promise.resolve();
  expect([within.mock.calls.length, after.mock.calls.length]).toEqual([1, 0]);
  await jest.advanceTimersByTimeAsync(0);
  await realTurn();
  expect(after).toHaveBeenCalled();
});

if (Platform.OS === "android") {
  test("work goes on in the background, where no timer fires", async () => {
    AppState.currentState = "background";
    const goOn = pauseAfter(40);
    await realTurn();
    expect(goOn).toHaveBeenCalled();
  });
} else {
  test.each([
    [40, 40],
    [900, 900],
    [3_600_000, 2000],
  ])("in the background, %d ms of work are followed by a rest of %d", async (workedMs, restMs) => {
    AppState.currentState = "background";
    const goOn = pauseAfter(workedMs);
    await jest.advanceTimersByTimeAsync(restMs - 1);
    expect(goOn).not.toHaveBeenCalled();
    await jest.advanceTimersByTimeAsync(1);
    expect(goOn).toHaveBeenCalled();
  });
}
