import { UserError } from "@/src/data/userError";
import { sentencesOf } from "@/src/text/sentences/sentences";
import { articlePage, CLOSING, OPENING } from "@/test-support/pages";

import { readPage } from "./readPage";

const BOARD =
  "<p>The harbour board met on Monday to discuss the new ferry timetable and the cost of repairing the north pier before the winter storms arrive. Residents said that the work had been promised for years.</p>";
const REPAIRS =
  "<p>The repairs will cost four million pounds, and the board expects the county to pay for about half of the work over the next two years.</p>";
const QUAKE =
  "<p>気象台は十三日、午後九時ごろ、沖合で強い地震があったと発表した。震源の深さは約三十キロと推定され、各地の震度は次のとおり。</p>";
const ADVICE =
  "<p>気象台は、今後一週間ほどは同じ程度の地震に注意し、海岸には近づかないよう呼びかけている。県は避難所を開設した。</p>";

const times = (count, make) => Array.from({ length: count }, (_, i) => make(i + 1)).join("");
const sentencesIn = (html) => [...sentencesOf(readPage(html).paragraphs)];
const spokenIn = (html) =>
  sentencesIn(html)
    .map(({ spoken }) => spoken)
    .filter(Boolean)
    .join(" ");
const middleOf = (fragment) => sentencesIn(articlePage(fragment)).slice(1, -1);
const news = (body) => `<title>News</title><article><h1>News</h1>${body}</article>`;

describe("formulas", () => {
  test.each([
    "<p>Try Joe's ($$, +44 20 7946 0000) for fish. Book ahead on Sundays. Mia's ($$) is quieter.</p>",
    "<p>Lunch is $$ and dinner = $$ more.</p>",
    "<p>Set $a_b to one, and then x=$y$ in the shell.</p>",
    "<p>予算は$$、昼+夜で$$です。</p>",
    "<p>$$ for lunch and more for dinner $$</p>",
    "<p>Write \\( before the word and \\) after it.</p>",
  ])("%s has none", (fragment) => {
    const sentences = middleOf(fragment);
    expect(sentences.map(({ text }) => text).join(" ")).toBe(fragment.slice(3, -4));
    expect(sentences.map(({ spoken }) => spoken).join()).not.toMatch(/formula|数式/);
  });

  test.each(["<p>$$\\frac12$$</p>", '<div class="math">\n\\[ \\frac{1}{2} \\]\n</div>'])(
    "%s is one",
    (fragment) => expect(middleOf(fragment)).toMatchObject([{ text: "1/2", spoken: "1 over 2" }]),
  );
});

test.each([
  [
    "<title>速報</title><main><h1>速報</h1><p>気象台は十三日、午後九時ごろ、沖合で強い地震があったと発表した。震源の深さは約三十キロと推定され、各地の震度は次のとおり。</p><p><a href=/a>山川県</a>：<a href=/b>北浜中央市</a></p><p><a href=/c>海野県</a>：<a href=/d>南丘本郷市</a>、<a href=/e>西町</a></p><p>気象台は、今後一週間ほどは同じ程度の地震に注意し、海岸には近づかないよう呼びかけている。県は避難所を開設した。</p></main>",
    ["北浜中央市", "南丘本郷市"],
  ],
  [
    news(
      `${BOARD}<p><a href=/a>Is the ferry late?</a></p><p><a href=/b>Who owns the quay?</a></p>${REPAIRS}`,
    ),
    ["ferry late", "owns the quay"],
  ],
  [
    news(`${BOARD}${times(8, (n) => `<a href=/${n}>Pier ${n}</a><br>`)}${REPAIRS}`),
    ["Pier 1", "Pier 8"],
  ],
  [
    news(`${QUAKE}<div><a href=/a>北浜港</a></div><div><a href=/b>南丘港</a></div>${ADVICE}`),
    ["北浜港", "南丘港"],
  ],
  [
    "<title>News</title><article><h1>News</h1><p>The harbour board met on Monday to discuss the new ferry timetable and the cost of repairing the north pier before the winter storms arrive. Residents said that the work had been promised for years.</p><div class=tweet><a href=https://t.example/1><div>Ann Hale @ann</div><div>The pier will never be mended at this rate</div></a><a href=https://t.example/2><div>120 Likes</div></a></div><p>The repairs will cost four million pounds, and the board expects the county to pay for about half of the work over the next two years.</p></article>",
    ["never be mended"],
  ],
  [
    news(
      `${BOARD}<div class=social-embed><blockquote><a href=/1><p>Mend the pier now</p></a></blockquote></div>${REPAIRS}`,
    ),
    ["Mend the pier"],
  ],
  [
    news(
      `${BOARD}<figure><img><blockquote><p>Mend the pier now</p><a href=/1>3 May</a></blockquote></figure>${REPAIRS}`,
    ),
    ["Mend the pier"],
  ],
  [
    news(
      `${QUAKE}<div class=share-embed><a href=/1><blockquote>桟橋がゆれた</blockquote></a></div>${ADVICE}`,
    ),
    ["桟橋がゆれた"],
  ],
])("linked lines and quoted posts inside the article are said: %#", (html, phrases) => {
  for (const phrase of phrases) expect(spokenIn(html)).toContain(phrase);
});

describe("the article goes on after a box of links", () => {
  const story = times(
    12,
    (n) =>
      `<p>Paragraph ${n} tells how the town rebuilt its sea wall after the storm, and why the council chose stone over concrete. People said that the work took longer than promised, but was worth the wait.</p>`,
  );
  const link = "<a href=/z>Another long headline about boats and nets</a>";

  test.each([
    [
      `<article><h1>Story</h1><section><div>${story}</div></section><aside><h3>Related</h3><ul><li>${link}</li></ul></aside><section><h2>Conclusion</h2><div>${BOARD}${REPAIRS}</div></section></article>`,
      /wait\. Conclusion The harbour board .* two years\.$/,
    ],
    [
      `<article><h1>Story</h1><div><div class=a>${story}</div></div><h3>Read next</h3>${times(7, () => `<p>${link}</p>`)}<div class=b><p>It held.</p></div></article>`,
      /wait\. It held\.$/,
    ],
    [
      `<main><h1>Story</h1><div><div class=text>${story}</div></div><div><b>You may also like</b><div><h4>${link}</h4><p>A summary of it.</p></div></div><div><div class=text>${REPAIRS}</div></div></main>`,
      /wait\. The repairs will cost/,
    ],
    [
      `<article><h1>速報</h1><div><div>${QUAKE.repeat(12)}</div></div><div><p>関連記事</p><p>${link}</p></div><div>${ADVICE}</div></article>`,
      /とおり。 気象台は、今後/,
    ],
    [
      `<article><h1>Story</h1><div><div>${story}</div></div><h3>Comments</h3><p><a href=/u>Ann</a></p><div><p>I agree.</p></div></article>`,
      /wait\.$/,
    ],
  ])("%#", (content, ending) => {
    expect(spokenIn(`<title>Story</title><nav><a href=/a>World</a></nav>${content}`)).toMatch(
      ending,
    );
  });
});

test.each([
  '<figure><img src="a.jpg"><figcaption>A boat at dawn.</figcaption></figure>',
  '<div class="thumb"><img><div class="thumbcaption">A boat at dawn.</div></div>',
  '<aside><a href="/b">A boat at dawn.</a></aside>',
  '<div class="author-box"><img><p>A boat at dawn.</p></div>',
])("what is only probably clutter is shown, and not said: %s", (fragment) => {
  expect(middleOf(fragment)).toMatchObject([
    { text: "A boat at dawn.", kind: "aside", spoken: "" },
  ]);
});

describe("a gallery", () => {
  const caption = (n) => `Boat ${n} waits at the north pier for the tide to turn, on Monday.`;

  describe.each([
    `<div class="Carousel-slides">${times(12, (n) => `<div><img><div><b>${n} of 12 |</b><p>${caption(n)}</p></div></div>`)}</div>`,
    `<div id="photoGallery"><ul>${times(12, (n) => `<li><img>${caption(n)}</li>`)}</ul></div>`,
    `<div>${times(12, (n) => `<div class="swiper-slide"><img><p>${caption(n)}</p></div>`)}</div>`.repeat(
      2,
    ),
    `<div class="slideshow">${times(12, (n) => `<figure><img><figcaption>${caption(n)}</figcaption></figure>`)}</div>`,
  ])("%#", (gallery) => {
    test("before a story is shown once, and not said", () => {
      const sentences = sentencesIn(news(gallery + BOARD + REPAIRS));
      const captions = sentences.filter(({ text }) => text.includes("waits at"));
      expect(captions.map(({ kind }) => kind)).toEqual(Array(12).fill("aside"));
      expect(sentences.at(-1).spoken).toMatch(/^The repairs/);
    });

    test("with no story is said", () => {
      expect(spokenIn(news(`<p>Our week in pictures.</p>${gallery}`))).toContain(caption(12));
    });
  });

  test("whose slides have headings is a list, and is said", () => {
    const slides = times(
      4,
      (n) => `<div class="slide"><h2>No. ${n}</h2><img><p>${caption(n)}</p></div>`,
    );
    expect(spokenIn(news(`${BOARD}${REPAIRS}<div>${slides}</div>`))).toContain(caption(4));
  });
});

test.each([
  "<p>The fair is on <del>Friday</del> <ins>Saturday</ins> this year.</p>",
  "<p>The fair is on <s>Friday </s>Saturday this year.</p>",
  "<p>The fair is on <strike><b>Friday</b></strike> Saturday this year.</p>",
  '<p>The fair is on <span style="text-decoration:line-through">Friday</span> Saturday this year.</p>',
  '<p>The fair is on <span class="grey line-through">Friday</span> Saturday this year.</p>',
])("crossed-out words are shown as such, and not said: %s", (fragment) => {
  expect(middleOf(fragment)).toMatchObject([
    {
      text: "The fair is on ~~Friday~~ Saturday this year.",
      spoken: expect.stringMatching(/^The fair is on +Saturday this year\.$/),
    },
  ]);
});

test.each([
  "<del><p>It is on Friday.</p><p>Come on Friday.</p></del><p>It is on Saturday.</p>",
  '<table><tr><th>Day<th>Hour<tr style="text-decoration: line-through"><td>Friday<td>9<tr><td>Saturday<td>9</table>',
])("nor are crossed-out blocks: %s", (fragment) => {
  expect(spokenIn(articlePage(fragment))).toMatch(/^(?!.*Friday).*Saturday/);
});

test.each([
  [
    '<div class="dropcap">S</div><p>pring followed late and wet in the valley.</p>',
    "Spring followed late and wet in the valley.",
  ],
  ['<div style="float:left">S</div>\n<p>pring came late.</p>', "Spring came late."],
  ['<figure><img alt="S"></figure><p>pring came late.</p>', "Spring came late."],
  ['<img alt="S"><p>SPRING came late.</p>', "SPRING came late."],
  ['<p><span class="drop-cap">“S</span>\n  pring came late.”</p>', "“Spring came late.”"],
  ['<p><span class="dropcap" aria-hidden="true">S</span>pring came late.</p>', "Spring came late."],
  ['<p><span class="dropcap">A</span> storm came.</p>', "A storm came."],
  ['<div class="initial">A</div>\n<p>fter dark it came.</p>', "After dark it came."],
  ['<div class="first-letter">春</div><p>は遅かった。</p>', "春は遅かった。"],
])("a drop cap joins its word: %s", (fragment, text) => {
  expect(middleOf(fragment)).toMatchObject([{ text }]);
});

test.each([
  ["<div>B</div><p>boats</p>", ["B", "boats"]],
  ["<p>Q</p><p>Is it far?</p>", ["Q", "Is it far?"]],
  ["<h2>N</h2><p>nets are mended here.</p>", ["N", "nets are mended here."]],
  ['<p><img alt="Q">Is it far?</p>', ["Q Is it far?"]],
])("a letter that is none stays apart: %s", (fragment, texts) => {
  expect(middleOf(fragment).map(({ text }) => text)).toEqual(texts);
});

test.each([
  '<p>The pickers came back <span class="pagenum"><a id="Page_84">[Pg 84]</a></span>next day with the cart.</p>',
  '<p>The pickers came back <span class="pageno">{84}</span>next day with the cart.</p>',
  '<p>The pickers came back <a id="page_xiv">p. xiv</a>next day with the cart.</p>',
  '<p>The pickers came back <span epub:type="pagebreak">84</span>next day with the cart.</p>',
  '<div class="page-number">- 84 -</div><p>The pickers came back next day with the cart.</p>',
])("a printed page number is left out: %s", (fragment) => {
  expect(middleOf(fragment)).toMatchObject([
    { text: "The pickers came back next day with the cart." },
  ]);
});

test.each([
  '<p>See page <a class="pagenum" href="#Page_84">84</a> first.</p>',
  '<p class="page-break">See page 84 first.</p>',
])("one that the text names is said: %s", (fragment) => {
  expect(middleOf(fragment)).toMatchObject([{ spoken: "See page 84 first." }]);
});

test.each([
  '<ol class="references"><li>Hale, Tides</ol>',
  '<div id="bibliography"><ul><li>Hale, Tides<li>Reed, Boats</ul></div>',
  '<section role="doc-bibliography"><p>Hale, Tides</p></section>',
  '<div class="csl-entry">Hale, Tides</div><div class="csl-entry">Reed, Boats</div>',
])("a reference list of any length gets its cue, and the text goes on: %s", (fragment) => {
  expect(spokenIn(articlePage(fragment))).toBe(`${OPENING} References skipped. ${CLOSING}`);
});

describe("pages that stand in an article's way", () => {
  test.each([
    [
      '<title>Log in - Daily Harbour</title><main><h1>Welcome back</h1><p>Enter your details to get to your saved stories.</p><form><label>Email<input type="email"></label><label>Password<input type="password"></label><button>Log in</button></form><p>By continuing, you agree to our Terms of Service and Privacy Policy.</p></main>',
      "page.needsSignIn",
    ],
    [
      '<div><h1>会員ページ</h1><p>メールアドレスを入力して、先へお進みください。</p></div><div><form><input><input type="password"><input type="submit"></form></div>',
      "page.needsSignIn",
    ],
    [
      '<article><h1>Members only</h1><p>This one is for our readers.</p><input type="password"></article>',
      "page.needsSignIn",
    ],
    [
      '<main><form><h1>Hello again</h1><p>Tell us who you are, and we will go on.</p><input autocomplete="username"><button>Next</button></form></main>',
      "page.needsSignIn",
    ],
    [
      "<title>ご利用にあたって｜みなと新聞</title><div><h1>ご利用にあたって</h1><p>当サイトではCookieを使用しています。記事をご覧いただくには、利用規約への同意が必要です。</p><p>内容をご確認のうえ、「同意して続ける」を押してください。</p><button>同意して続ける</button></div>",
      "page.needsConsent",
    ],
    [
      '<main><h1>One moment</h1><p>Our partners would like to know what you read here.</p><div class="modal-footer"><a href="/no">Options</a><a class="btn" href="/ok">Yes, I agree</a></div></main>',
      "page.needsConsent",
    ],
    [
      `<div><h1>Before you go on</h1>${"<p>Cookies help us to count visits, and to choose what you are shown next.</p>".repeat(15)}<form><input type="submit" value="Accept all"></form></div>`,
      "page.needsConsent",
    ],
    [
      '<div class="consent"><p>This site stores data on your device.</p><button>Accept and continue</button></div>',
      "page.needsConsent",
    ],
  ])("are known by their form: %s", (html, code) => {
    expect(() => readPage(html)).toThrow(new UserError(code));
  });

  const NOTICE = "<h1>News</h1><p>The harbour board meets on Monday, at the old hall.</p>";
  test.each([
    '<title>News</title><header><form><input type="email"><input type="password"><button>Log in</button></form></header><article><h1>News</h1><p>The harbour board met on Monday to discuss the new ferry timetable and the cost of repairing the north pier before the winter storms arrive. Residents said that the work had been promised for years.</p><p>The repairs will cost four million pounds, and the board expects the county to pay for about half of the work over the next two years.</p></article><div class=cookies><p>We use cookies.</p><button>Accept all</button></div>',
    `<div id="sidebar"><form><input type="password"><button>Log in</button></form></div><div>${NOTICE}</div>`,
    `<main>${NOTICE}</main><div><form><input type="password"></form></div>`,
    `${NOTICE}<div class="x1"><p>We use cookies.</p><button>Accept</button></div>`,
    `<main>${NOTICE}${BOARD.repeat(4)}<form><input type="password"><button>I agree</button></form></main>`,
  ])("and an article beside such a form is none: %s", (html) => {
    expect(spokenIn(html)).toMatch(/^The harbour board me/);
  });
});

test.each([
  [
    "<title>沖合で地震、津波注意報 気象台：港新聞</title><div><h1>津波注意報</h1></div><main><h1>沖合で地震、津波注意報 気象台</h1><p>気象台は十三日、午後九時ごろ、沖合で強い地震があったと発表した。震源の深さは約三十キロと推定され、各地の震度は次のとおり。</p><p>気象台は、今後一週間ほどは同じ程度の地震に注意し、海岸には近づかないよう呼びかけている。県は避難所を開設した。</p></main>",
    "沖合で地震、津波注意報 気象台",
  ],
  [
    `<title>Storm warning for the north coast · Times</title><h1>Storm warning</h1><h1>Storm warning for the north coast</h1>${BOARD}`,
    "Storm warning for the north coast",
  ],
  [
    `<title>North coast storm warning issued</title><header><h1>Storm warning</h1></header><article><h1>A storm warning for the north coast</h1>${BOARD}</article>`,
    "A storm warning for the north coast",
  ],
  [
    `<title>沖合で地震＝港新聞</title><h1>地震</h1><div><h1>沖合で地震</h1>${QUAKE}</div>`,
    "沖合で地震",
  ],
])("the title is the headline, not a banner: %#", (html, title) => {
  expect(readPage(html).title).toBe(title);
});
