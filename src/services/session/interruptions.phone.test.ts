import { Platform } from "react-native";

import { player } from "@/src/services/player";
import {
  addItem,
  does,
  heard,
  line,
  setUpListening,
  speaking,
  state,
  toasts,
  wait,
  words,
} from "@/test-support/listening";
import { phone } from "@/test-support/phone";

setUpListening();

beforeEach(async () => {
  await addItem("A", 5);
  await does(() => player.playItem("A"));
});

const call = () => phone.beginCall({ exclusive: true });
const unplug = () => phone.unplugHeadphones();

test.each([
  ["before a call", [unplug, call]],
  [
    "before a call, told the other way round",
    [() => phone.unplugHeadphones({ routeFirst: true }), call],
  ],
  ["during a call", [call, unplug]],
])("after an unplug %s, nothing resumes on the loudspeaker", async (_, steps) => {
  for (const step of [...steps, phone.endCall]) {
    await does(step);
    await wait(1);
  }
  expect([state()[0], speaking(), phone.lockScreen().playing]).toEqual(["paused", null, false]);
});

if (Platform.OS === "android") {
  test.each(["pause", "stop"])(
    "after a %s, Play during a phone call stays silent and says why",
    async (command) => {
      await does(() => player[command]());
      await does(call);
      await does(() => player.play());
      expect([state(), heard()]).toEqual([["paused", "A", 0], [line("A", 0)]]);
      expect(toasts()).toEqual([words("system.audioBusy")]);
      expect(phone.session).toMatchObject({ wakeLock: false, runsTimers: false });

      await does(phone.endCall);
      expect(speaking()).toBeNull();
      await does(() => phone.pressKey("toggle"));
      expect(speaking()).toBe(line("A", 0));
    },
  );
}
