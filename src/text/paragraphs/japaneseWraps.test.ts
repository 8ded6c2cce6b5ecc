import { paragraphsOf } from "./plainText";

const texts = (raw: string) => [...paragraphsOf(raw)].map((paragraph) => paragraph.text);
const PROSE =
  "昨日の会議では、来年度から通勤手当の支給方法を見直すことを決めました。新しい申請の手順については、総務部から改めてお知らせしますので、しばらくお待ちください。";

test.each([12, 16, 20, 24, 30, 36, 40, 45])("prose wrapped at %i characters is joined", (width) => {
  const wrapped = PROSE.replace(new RegExp(`.{${width}}。?`, "g"), "$&\n");
  expect(texts(`各位\n${wrapped}\n総務部`).join("¦").replaceAll("。¦新", "。新")).toBe(
    `各位¦${PROSE}¦総務部`,
  );
});

test("one long line that stops at a particle is joined", () => {
  const raw =
    "船は昼過ぎに港を出て、雨が降り出す前には島に着いたのだが、乗客は誰ひとりとして\nコートを持っていなかった。";
  expect(texts(raw)).toEqual([raw.replace("\n", "")]);
});

test.each([
  ["short lines", "朝の港に船が着く\n昼の市場に人が来る\n夜の岸には誰もいない"],
  [
    "verse of one width",
    "朝の港に小さな船が着くころ\n昼の市場に大勢の人が来て\n夜の岸にはもう誰もいない",
  ],
  ["a headline", "港湾局、来年度から通勤手当の支給方法を見直しへ\n局長が五日に発表した。"],
  [
    "list items",
    "・通勤手当の支給方法を来年度から見直すこと\n・申請の手順を総務部から知らせること。",
  ],
  [
    "labelled lines",
    "日時：四月一日の午後三時から午後五時まで\n場所：港湾局の二階にある第一会議室です。",
  ],
  [
    "sentences with no stop",
    "いつも大変お世話になっております総務部の山田です\n資料をお送りします。",
  ],
])("%s: the lines stay apart", (_, raw) => {
  expect(texts(raw)).toEqual(raw.split("\n"));
});
