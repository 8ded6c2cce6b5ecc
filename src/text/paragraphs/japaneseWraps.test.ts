import { shown } from "@/test-support/text";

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

const columnsOf = (text) => text.length + text.replace(/[ -~]/g, "").length;

/** Breaks before the first piece that does not fit. */
function wrap(pieces, fits) {
  const lines = [""];
  for (const piece of pieces) {
    if (fits(lines.at(-1) + piece, piece)) lines[lines.length - 1] += piece;
    else lines.push(piece);
  }
  return lines.join("\n");
}

describe.each([
  "当社は2024年4月から、全社員を対象とした在宅勤務制度を正式に導入することになりました。制度の利用にあたっては、所属長の承認を得たうえで、Microsoft Teamsの申請フォームから前日の17:00までに届け出てください。「在宅勤務規程」に定める通信費の補助は、月額3,000円を上限として給与と合わせて支給します。会議は原則として10：00から開始し、終了後は議事録を共有フォルダに保存してください。",
  "調査の結果、ハード・ソフトの両面で遅れがあることが分かった（詳しくは第3章で述べる。）が、費用は前年の1.5倍にとどまった。部長は「本当に間に合うの？」と聞いたが、①設計と②試験は【重要】とされたままだった。※印の項目はPDFで配り、残りはWebサイトに載せる。",
  "朝の港には霧が出ていた。船長は黙って空を見上げ、それから古い地図をゆっくりと広げた。「今日は出られそうにないな」と彼は言った。若い船員たちはほっとしたように顔を見合わせ、網の手入れに戻っていった。",
])("the text %#", (text) => {
  const words = text.match(/[!-~]+|./g);
  test.each([
    ["at any column", (width) => wrap(text, (line) => columnsOf(line) <= width)],
    ["between Latin words", (width) => wrap(words, (line) => columnsOf(line) <= width)],
    [
      "with hanging punctuation",
      (width) => wrap(text, (line, last) => /[、。」）]/.test(last) || columnsOf(line) <= width),
    ],
    ["by its count of characters", (width) => wrap(text, (line) => line.length <= width / 2)],
  ])("is whole when wrapped %s, at every width", (_, wrapAt) => {
    const widths = Array.from({ length: 71 }, (_, i) => 20 + i);
    const broken = widths
      .map((width) => [width, shown(`各位\n\n${wrapAt(width)}\n\n総務部`).join("¦")])
      .filter(([, sentences]) => sentences !== ["各位", ...shown(text), "総務部"].join("¦"));
    expect(broken).toEqual([]);
  });
});

test("a sentence without a comma is joined if its lines are equally long", () => {
  const raw = "遠くの島から来た貨物船の乗\n組員は全員が同じ色の古い作\n業服を着ていた。";
  expect(texts(raw)).toEqual([raw.replaceAll("\n", "")]);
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
  [
    "a dialogue",
    "「おはよう、今日は早いんだね」\n「うん、朝から会議があるんだ」\n彼はそう言って、家を出ていった。",
  ],
  [
    "a heading as wide as its text",
    "第一章　港の朝と、船の出る時間\n朝の港には、霧が深く出ていた。\n船長は黙って、空を見上げていた。",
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
    "even lines of a list without bullets",
    "会議室を予約し、資料を印刷する\n見積書を作成し、先方に送付する\n経費を精算し、領収書を提出する\n終わったら、私に連絡をください。",
  ],
  [
    "a list of nouns",
    "筆記用具と配布済みの資料\n昼食用の弁当と温かい飲み物\n雨天用の上着と予備の靴下\n以上を各自で用意してください。",
  ],
  [
    "chat messages",
    "明日は朝から雨が降るみたいだよ\n傘を持っていったほうがいいかも\n駅に着いたらまた連絡するからね\nじゃあおやすみ。",
  ],
  [
    "messages that end in emoji",
    "明日は十時に駅前集合でお願いします🙏\nおくれる場合は連絡してください😊\n楽しみにしています。",
  ],
  [
    "a chat with times",
    "[10:02] 田中 おはようございます、今日もよろしく\n[10:03] 佐藤 おはようございます、資料できました\n[10:04] 田中 ありがとうございます、確認します。",
  ],
  [
    "the items of a law",
    "二　就業の場所及び従事すべき業務に関する事項\n三　始業及び終業の時刻、休憩時間に関する事項\n四　賃金の決定、計算及び支払の方法に関する事項\n３　前項の規定は、適用しない。",
  ],
  [
    "a novel's speech and message",
    "「決まってるだろ、魔王の城だよ」\n《スキル【鑑定】を獲得しました》\n頭の中に、知らない女の声が響く。",
  ],
  [
    "sentences with no stop",
    "いつも大変お世話になっております総務部の山田です\n資料をお送りします。",
  ],
])("%s: the lines stay apart", (_, raw) => {
  expect(texts(raw)).toEqual(raw.split("\n"));
});
