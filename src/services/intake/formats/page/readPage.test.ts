import { array, assert, constantFrom, property } from "fast-check";

import { UserError } from "@/src/data/userError";
import { sentencesOf } from "@/src/text/sentences/sentences";
import { articlePage, CLOSING, OPENING } from "@/test-support/pages";

import { readPage, readPageWithPauses } from "./readPage";

const textsOf = (html) => readPage(html).paragraphs.map(({ text }) => text);
const middleOf = (fragment) =>
  [...sentencesOf(readPage(articlePage(fragment)).paragraphs)].slice(1, -1);
const BODY = `<p>${OPENING}</p><p>${CLOSING}</p>`;

describe("paragraphs", () => {
  test.each([
    [
      "<h2>Results</h2><p>Sales rose.</p><ul><li>First the nets<li>Then the ropes</ul>",
      ["Results", "Sales rose.", "First the nets", "Then the ropes"],
    ],
    [
      '<p>Read <a href="/x">the full report</a> first,\nand pay <i>only</i> then.</p>',
      ["Read the full report first, and pay only then."],
    ],
    ["<table><tr><th>Port<th>Boats<tr><td>Hull<td>12</table>", ["Port | Boats", "Hull | 12"]],
    [
      "<p>Nets out<br>Ropes in, and<br>then home<br><br>at last</p>",
      ["Nets out", "Ropes in, and then home", "at last"],
    ],
    ["<p>We sailed to the<br>Isle of Man.</p>", ["We sailed to the Isle of Man."]],
    ['<h2>Re\0sults\u200e <a href="#results">¶</a></h2>', ["Results"]],
    [
      '<p>You will need these:<ul><li><a href="/n">A net</a><li><a href="/r">A rope</a></ul>',
      ["You will need these:", "A net", "A rope"],
    ],
    ['<ul><li><a href="/n">A net</a><li>A rope</ul>', ["A net", "A rope"]],
    [
      "<p>nets<br>spare ropes<br>The crew slept well<br>that night.</p>",
      ["nets", "spare ropes", "The crew slept well that night."],
    ],
    ["<pre>npm install\nnpm test</pre>", ["npm install", "npm test"]],
    ["<p>港へ\n  行く。</p>", ["港へ行く。"]],
    [
      "<p>Fish &amp; chips&nbsp;cost &pound;5, soft&shy;ly &lt;b&gt; at AT&T.</p>",
      ["Fish & chips cost £5, softly <b> at AT&T."],
    ],
    ["<p><b>33%</b><span>of us</span> <b>s</b><i>ail</i>.</p>", ["33% of us sail."]],
    ["<p>Go, <x-tip>sailor</x-tip>, go.</p>", ["Go, sailor, go."]],
    ["<p>It is 10<sup>-6</sup> m<sup>2</sup> of H<sub>2</sub>O.</p>", ["It is 10⁻⁶ m² of H2O."]],
    ['<p>See part <a href="#s2">2</a> first.</p>', ["See part 2 first."]],
    ['<p>港<span class="notes">［＃「港」に傍点］</span>へ行く。</p>', ["港へ行く。"]],
  ])("%s", (fragment, sentences) => {
    expect(middleOf(fragment).map(({ text }) => text)).toEqual(sentences);
  });
});

describe("readings", () => {
  test.each([
    [
      '<p>It came on the 19<sup>th</sup> day<sup><a href="#n">(4)</a></sup> of the month.</p>',
      "It came on the 19th day[4] of the month.",
      "It came on the 19th day of the month.",
    ],
    [
      '<p>It rose in 1999<a href="#fn1"><sup>3</sup></a>.</p>',
      "It rose in 1999[3].",
      "It rose in 1999.",
    ],
    ['<p>It rose.<a role="doc-noteref" href="#a">7</a></p>', "It rose.[7]", "It rose."],
    [
      "<p><ruby>小鳥遊<rp>(</rp><rt>たかなし</rt><rp>)</rp></ruby>さんは港へ行く。</p>",
      "小鳥遊さんは港へ行く。",
      "たかなしさんは港へ行く。",
    ],
    ["<p><ruby>漢<rt>かん</rt>字<rt>じ</rt>を</ruby>書く。</p>", "漢字を書く。", "かんじを書く。"],
    ["<p><ruby><rb>東京<rp>(<rt>とうきょう<rp>)</ruby>へ。</p>", "東京へ。", "とうきょうへ。"],
    ["<p>It rose.<sup>1,2</sup></p>", "It rose.[1,2]", "It rose."],
    ["<p>潮は満ちる<sup>3)</sup>。</p>", "潮は満ちる[3]。", "潮は満ちる。"],
    ['<p>It rose<sup><a href="#n">iv</a></sup>.</p>', "It rose[iv].", "It rose."],
    ["<p><ruby>港<rt>みなと</rt><rtc>port</rtc></ruby>へ。</p>", "港へ。", "みなとへ。"],
    [
      "<p><ruby><ruby>東<rt>とう</rt>南<rt>なん</rt></ruby><rt>たつみ</rt></ruby>へ。</p>",
      "東南へ。",
      "たつみへ。",
    ],
    ['<p><ruby><img src="rare.png"><rt>まぶた</rt></ruby>だ。</p>', "〓だ。", "まぶただ。"],
    ["<p><ruby>本当<rt>・・</rt></ruby>だ。</p>", "本当だ。", "本当だ。"],
  ])("%s", (fragment, text, spoken) => {
    expect(middleOf(fragment)).toMatchObject([{ text, spoken }]);
  });
});

describe("what is not the article", () => {
  test.each([
    '<script>document.write("<p>No.</p>")</SCRIPT><style>p{}</style><!-- <p>No. -->',
    '<p hidden>No.</p><p style="display: none">No.</p><button>No</button>',
    '<p class="hidden">No.</p><form><label>Your name</label><input></form>',
    '<nav><a href="/">Home</a></nav><div class="adSlot">Buy now.</div>',
    '<h2>See also</h2><ul><li><a href="/t">Tide</a></ul>',
    '<div class="share"><a href="/f">Share on Seagull</a></div>',
    "<p>- Advertisement -</p>",
    '<h3>Related stories</h3><ul><li><a href="/a">Ten knots to know</a></li></ul>',
    '<p>READ MORE: <a href="/a">Ten knots</a></p>',
    '<p>【関連記事】<a href="/a">結び方十選</a></p>',
  ])("%s is dropped", (fragment) => {
    expect(textsOf(articlePage(fragment))).toEqual([OPENING, CLOSING]);
  });

  test.each([
    ['<h2 id="comments">Comments</h2>', "Comments"],
    ["<h2>Related work</h2>", "Related work"],
    ['<h2><a href="/boat">The best boat</a></h2>', "The best boat"],
    [
      '<p><span class="author">Ann Reed</span> wrote that the tide had turned.</p>',
      "Ann Reed wrote that the tide had turned.",
    ],
    [
      '<p>Sailors subscribe to <a href="/t">tide tables</a> each year.</p>',
      "Sailors subscribe to tide tables each year.",
    ],
    ['<p class="hidden md:block">We sail.</p>', "We sail."],
    [
      '<p>See <a href="/r">the full report on the harbour dues</a></p>',
      "See the full report on the harbour dues",
    ],
    [
      '<p>“<a href="/r">The harbour will close for the winter</a>.”</p>',
      "“The harbour will close for the winter.”",
    ],
    ["<p>The sign said all rights reserved.</p>", "The sign said all rights reserved."],
    ["<figure><blockquote>We sail.</blockquote></figure>", "We sail."],
  ])("%s only looks like it, and stays", (fragment, text) => {
    expect(textsOf(articlePage(fragment))).toEqual([OPENING, text, CLOSING]);
  });

  test("the date above and the comments below are dropped, however many", () => {
    const comments = "<p>I sailed there as a child, and the wall was lower then.</p>".repeat(40);
    const html = `<div><p>By Ann Reed, 3 May 2026</p>${BODY}</div><div id="comments">${comments}</div>`;
    expect(textsOf(html)).toEqual([OPENING, CLOSING]);
  });
});

describe("finding the article", () => {
  test.each([
    ["with no html or body tag", BODY],
    ["in a wrapper named like boilerplate", `<div class="post author-ann share-on">${BODY}</div>`],
    ["in a body that a script would reveal", `<body style="display:none">${BODY}`],
    ["in a form", `<form>${BODY}</form>`],
    ["500 levels deep", "<div>".repeat(500) + BODY],
  ])("%s", (_, html) => {
    expect(textsOf(html)).toEqual([OPENING, CLOSING]);
  });

  test("in chunks of unequal length", () => {
    const chunk = (count) =>
      `<section><div><div>${BODY.repeat(count)}</div><hr><p>…</p></div></section>`;
    const texts = textsOf(`<article>${chunk(12)}${chunk(3)}${chunk(3)}</article>`);
    expect(texts.filter((text) => text === OPENING)).toHaveLength(18);
  });

  test("with the short parts around its largest block", () => {
    const fragment = `<h2>Results</h2><ul><li>One net</ul><blockquote><p>${OPENING.repeat(4)}</blockquote>`;
    expect(textsOf(articlePage(fragment)).slice(1, 3)).toEqual(["Results", "One net"]);
  });

  test("when it is shorter than the menu above it", () => {
    const menu = '<div><a href="/">Home</a> <a href="/a">About the harbour</a></div>';
    expect(textsOf(`${menu}<p>Closed today.</p>`)).toEqual(["Closed today."]);
  });

  test("under a line that names a year, but no date", () => {
    expect(textsOf(`<p>Plans for 2030</p>${BODY}`)).toEqual(["Plans for 2030", OPENING, CLOSING]);
  });

  test("of a book's length", () => {
    expect(textsOf("<p>Yes.</p>".repeat(10_001))).toHaveLength(10_001);
  });
});

test.each([
  ["<title>Tides &amp; winds | The Harbour Post</title>", "Tides & winds"],
  [
    "<title>Tides vary a lot - The Post</title><h1>The Post</h1><h1>Tides vary a lot</h1>",
    "Tides vary a lot",
  ],
  [
    '<title>The Post</title><meta property="og:title" content="Tides &amp; winds">',
    "Tides & winds",
  ],
  ["<svg><title>Logo</title></svg><h1><ruby>潮<rt>しお</rt></ruby></h1>", "潮"],
  ["<title>Ti\u0007des\u202e &#27;&amp;\u0090 winds\u200b</title>", "Tides & winds"],
  ['<meta property="og:title" content="\u001b[31mTides&#1;">', "Tides"],
  ["<h1>Ti\u009fdes\u0000</h1>", "Tides"],
  ["<title>\u0001\u0002</title>", null],
  ["", null],
])("the title of %s is %j, and is not in the text", (head, title) => {
  const page = readPage(`${head}<article>${BODY}</article>`);
  expect(page).toEqual({ title, paragraphs: [{ text: OPENING }, { text: CLOSING }] });
});

test.each([
  ["an empty page", "", /no text/],
  ["a menu alone", '<nav><a href="/">Home</a></nav>', /no text/],
  ["a page that needs scripts", "<p>Please enable JavaScript to continue.</p>", /no text/],
  ["absurd nesting", "<div>".repeat(1_000_000), /nested too deeply/],
  ["far too much text", `<p>${"word ".repeat(600_000)}`, /500,000/],
])("%s is refused", (_, html, message) => {
  expect(() => readPage(html)).toThrow(message);
});

test.each([
  ["paragraphs", "<p>Fish &amp; chips are <b>sold</b> here.</p>"],
  ["one block with line breaks", "<ruby>港<rt>みなと</rt></ruby>へ行く。<br>"],
  ["a table", "<tr><td>Hull<td>12 &amp; 13", "<table>"],
])("a long page of %s is read in many steps, and nothing is cut", async (_, part, open = "") => {
  const pause = jest.fn(async () => {});
  const { paragraphs } = await readPageWithPauses(`<article>${open}${part.repeat(5000)}`, pause);
  expect(paragraphs).toHaveLength(5000);
  expect(new Set(paragraphs.map(({ text }) => text)).size).toBe(1);
  expect(pause.mock.calls.length).toBeGreaterThan(25);
});

test("the end of a page is read, wherever the last pause falls", () => {
  for (let count = 495; count <= 505; count++)
    expect(textsOf(`${"<br>".repeat(count)}<p>${OPENING} <b>Yes`)).toEqual([`${OPENING} Yes`]);
});

test("any tag soup gives tidy paragraphs with readings in order, or a message", () => {
  const fragments = constantFrom(
    ..."p div br del ruby rt sup a pre table td svg h1 body html title"
      .split(" ")
      .flatMap((name) => [`<${name}>`, `</${name}>`, `<${name}/>`]),
    ...[
      '<a href="#n">',
      "[1]",
      "2",
      "漢",
      " ",
      "\n",
      "&nbsp;",
      "\u200b",
      "<",
      "<!--",
      '<b x="',
      OPENING,
    ],
  );
  assert(
    property(array(fragments, { maxLength: 40, size: "max" }), (soup) => {
      let paragraphs;
      try {
        ({ paragraphs } = readPage(soup.join("")));
      } catch (error) {
        return error instanceof UserError;
      }
      return paragraphs.every(({ text, kind, readings = [] }) => {
        const edges = [0, ...readings.flatMap(({ start, end }) => [start, end]), text.length];
        return (
          text !== "" &&
          text === (kind === "code" ? text.trimEnd() : text.trim()) &&
          edges.every((edge, at) => edge >= (edges[at - 1] ?? 0))
        );
      });
    }),
    { seed: 1, numRuns: 300 },
  );
});
