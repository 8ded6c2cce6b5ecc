import { speechEngine } from "@/src/services/speech";
import { ALIAS_VOICES, NETWORK_VOICES, phone, VOICES } from "@/test-support/phone";

const { engine, settle } = phone;
const SAMSUNG = "com.samsung.SMT";
const SAMSUNG_EN = { identifier: "en-US-SMTf00", language: "en-US" };
const SAMSUNG_JA = { identifier: "ja-JP-SMTf00", language: "ja-JP" };
const GOOGLE_VOICES = [VOICES.bestEn, VOICES.bestJa, VOICES.plainEn, VOICES.plainJa];

const idsOf = (voices) => voices.map(({ identifier }) => identifier);
const listed = async () => idsOf(await speechEngine.listVoices());

function prefer(voices) {
  engine.otherEngines[SAMSUNG] = voices;
  engine.preferredEngine = SAMSUNG;
}

async function sayWithBestVoice() {
  const [voice] = await speechEngine.listVoices();
  speechEngine.speak({ text: "A", voice, rate: 1 }, () => {});
  await settle();
}

beforeEach(async () => {
  await phone.reset();
  await listed();
});

test.each([
  ["refuses the app", []],
  ["lacks Japanese", [SAMSUNG_EN]],
  ["has only network voices", NETWORK_VOICES],
])("another engine speaks if the preferred one %s", async (_, voices) => {
  prefer(voices);
  expect(await listed()).toEqual(idsOf(GOOGLE_VOICES));
  await sayWithBestVoice();
  expect(engine.speaking.voice).toBe(VOICES.bestEn.identifier);
});

test("a change of the preferred engine is followed, but not in mid-sentence", async () => {
  await sayWithBestVoice();
  prefer([SAMSUNG_EN, SAMSUNG_JA]);
  expect(await listed()).toEqual(idsOf(GOOGLE_VOICES));
  expect(engine.speaking.text).toBe("A");

  engine.finish();
  expect(await listed()).toEqual(idsOf([SAMSUNG_EN, SAMSUNG_JA]));
});

test("the preferred engine stays if no other has more languages, and is chosen once", async () => {
  engine.voices = [VOICES.bestEn];
  prefer([SAMSUNG_EN]);
  expect(await listed()).toEqual([SAMSUNG_EN.identifier]);
  const connections = [...engine.connections];
  expect(connections.at(-1)).toBe(SAMSUNG);

  engine.otherEngines[SAMSUNG].push(SAMSUNG_JA);
  expect(await listed()).toHaveLength(2);
  expect(engine.connections).toEqual(connections);
});

test("an engine that stops answering is left for another", async () => {
  prefer([SAMSUNG_EN, SAMSUNG_JA]);
  await listed();
  engine.otherEngines[SAMSUNG] = [];
  expect(await listed()).toEqual(idsOf(GOOGLE_VOICES));
});

test("an engine that never answers its start-up is connected to anew", async () => {
  jest.useFakeTimers();
  engine.hangAtStartup();
  const list = listed();
  await jest.advanceTimersByTimeAsync(40_000);
  jest.useRealTimers();
  expect(await list).toEqual(idsOf(GOOGLE_VOICES));
  await sayWithBestVoice();
  expect(engine.speaking.text).toBe("A");
});

test("Google's aliases do not speak", async () => {
  engine.voices.unshift(...ALIAS_VOICES);
  await sayWithBestVoice();
  expect(engine.speaking.voice).toBe(VOICES.bestEn.identifier);
});
