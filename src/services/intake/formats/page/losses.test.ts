import { array, assert, constantFrom, property } from "fast-check";

import { sentencesOf } from "@/src/text/sentences/sentences";
import { CLOSING, OPENING, sitePage } from "@/test-support/pages";

import { readPage } from "./readPage";

const PROSE = `<p>${OPENING} ${CLOSING}</p>`;
const JAPANESE =
  "<p>港は冬のあいだ静かになり、漁師たちは網を直しながら春を待っていた。三月になると、最初の船が出ていった。</p>";
const HEADLINE = "<h1>Harbour notes</h1>";

const sentencesIn = (content, head) => [
  ...sentencesOf(readPage(sitePage(content, head)).paragraphs),
];
const spokenIn = (content, head) =>
  sentencesIn(content, head)
    .map(({ spoken }) => spoken)
    .join(" ");

describe.each([
  ["first", (part) => part + PROSE + PROSE],
  ["in the middle", (part) => PROSE + part + PROSE],
  ["last", (part) => PROSE + PROSE + part],
])("text is kept when it stands %s", (_, around) => {
  test.each([
    ["<p>日時：2027年2月3日 14:00〜16:00</p><p>場所：市民会館</p>", ["2027年2月3日", "市民会館"]],
    ['<div><p class="date">Date: 3 May 2027</p></div>', ["3 May 2027"]],
    ["<p>3 May 2027, 14:00</p>", ["3 May 2027"]],
    ["<p>By 2030 the wall will be gone.</p>", ["By 2030"]],
    [`<p><b><a href="/k">1. Knife Alpha</a></b></p>${PROSE}`, ["Knife Alpha"]],
    [
      '<div><h3><a href="/k">Knife Alpha</a></h3><p>It is sharp, and cheap too.</p></div>'.repeat(
        3,
      ),
      ["Knife Alpha", "It is sharp"],
    ],
    [
      '<div><p>What is hardest?</p></div><div class="comment"><img><p>The cold.</p></div><div><p>And best?</p></div><div class="comment"><p>Coming home.</p></div>',
      ["The cold", "Coming home"],
    ],
    [
      '<dl><dt class="date">1901<dd>It was built.<dt class="date">1953<dd>It fell.</dl>',
      ["1901", "1953"],
    ],
    ["<dl><dt>Release:<dd><p>0.1</p></dl>", ["0.1"]],
    [
      '<aside><h2>You need</h2><ul><li>2 eggs<li>100 g <a href="/f">flour</a></ul></aside>',
      ["You need", "2 eggs"],
    ],
    ["<aside><h2>You need</h2><div><ul><li>2 eggs<li>Flour</ul></div></aside>", ["need", "2 eggs"]],
    [
      '<div><h2>Remember</h2><ul><li><a href="/k">Keep it simple, and read the manual</a><li>Tie it twice</ul></div>',
      ["Keep it simple", "Tie it twice"],
    ],
    ['<div class="table__adKqa"><p>Loans may fail.</p></div>', ["Loans may fail"]],
    ['<aside class="note"><p>Never moor there.</p></aside>', ["Never moor"]],
    ['<div role="alert" class="alert"><p>Never moor there.</p></div>', ["Never moor"]],
    ['<div id="credit-risk"><h2>Risk</h2><p>Loans may fail.</p></div>', ["Loans may fail"]],
    ["<section><h2>Related work</h2><p>Hale did it first.</p></section>", ["Hale did it"]],
    ['<div class="el-3ad5f"><p>Loans may fail.</p></div>', ["Loans may fail"]],
    ["<div><h2>Method</h2><ul><li>2 eggs<li>100 g flour</ul></div>", ["2 eggs", "100 g flour"]],
    ['<p><img class="dropcap" alt="T">he tide turned.</p>', ["The tide turned"]],
    ["<p>Published in 1851, it sold badly in America.</p>", ["sold badly"]],
    ["<p>Written by hand in 1802.</p>", ["by hand"]],
    ["<p>投稿の締切：3月3日</p>", ["3月3日"]],
    ["<p>Copyright 1976 changed the law.</p>", ["changed the law"]],
    ['<p>Those who subscribe to <a href="/n">newsletters</a> stay.</p>', ["stay"]],
    ["<h2>Related conditions</h2><ul><li>Asthma<li>Eczema</ul>", ["Asthma", "Eczema"]],
    ['<div class="gallery"><img><p>The next room is Dutch.</p></div>', ["is Dutch"]],
    ['<div class="popular-dishes"><img><p>The ramen is rich.</p></div>', ["ramen"]],
    ['<form><ul><li><input type="checkbox">Your passport<li>A pen</ul></form>', ["passport"]],
    ["<p>Watch the <button>neap tide</button> come in.</p>", ["the neap tide come"]],
    ['<pre class="lang-ja">春はあけぼの。\n夏は夜。</pre>', ["あけぼの"]],
    ["<p>Photo: take one of the meter.</p>", ["of the meter"]],
    ['<p>Sign up for <a href="/a">an account</a>, then pay.</p>', ["then pay"]],
    [
      '<div class="faq"><button>Is it far?</button><p hidden>Two miles.</p></div>',
      ["Is it far?", "Two miles"],
    ],
    [
      "<figure><figcaption>Dues by day</figcaption><table><tr><td>Mon<td>4<tr><td>Tue<td>5</table></figure>",
      ["Dues by day"],
    ],
  ])("%s", (part, phrases) => {
    for (const tag of ["article", "main", "div"]) {
      const spoken = spokenIn(`<${tag}>${HEADLINE}${around(part)}</${tag}>`);
      for (const phrase of phrases) expect(spoken).toContain(phrase);
      expect(spoken).not.toMatch(/Weather|rights reserved/);
    }
  });
});

const row = (content) => `<div class="row"><div class="col"><div>${content}</div></div></div>`;
const ENDING = "<p>The last boat came in after dark.</p>";

test.each([
  ["after a picture", `<div>${HEADLINE}${row(PROSE.repeat(4))}${row("<img>")}${row(ENDING)}</div>`],
  [
    "after unclosed tags",
    `<p><font size=2>${OPENING}`.repeat(10) + `<p><font size=2>The last boat`,
  ],
  [
    "after a thousand unclosed tags",
    `<p><font size=2>${OPENING}`.repeat(1000) + `<p><font size=2>The last boat`,
  ],
  [
    "after a menu",
    `<main>${HEADLINE}<div>${PROSE.repeat(9)}</div><div>${'<p><a href="/a">Boats</a></p>'.repeat(9)}</div><div><p>${OPENING.repeat(3)}</p>${ENDING}</div></main>`,
  ],
  ["in Japanese", `<main>${JAPANESE.repeat(3)}<div><ol><li>The last boat</ol></div></main>`],
  [
    "in a wrapper named for its sidebar",
    `<main>${HEADLINE}${PROSE}<div class="inline-and-sidebar">${PROSE.repeat(4)}${ENDING}</div></main>`,
  ],
  [
    "in the captions of a photo essay",
    `<article>${PROSE}${`<figure><img><figcaption>${OPENING}</figcaption></figure>`.repeat(5)}<figure><img><figcaption>The last boat</figcaption></figure></article>`,
  ],
  [
    "streamed in after the page",
    `<article>${PROSE}<template id="B:1"></template>${PROSE}</article><div hidden id="S:1">${ENDING}</div>`,
  ],
  [
    "in a line under the headline, without a full stop",
    `<article><header>${HEADLINE}<div><p>The last boat of the year is to sail a week earlier than planned</p></div></header><div><div>${PROSE.repeat(9)}</div></div></article>`,
  ],
  [
    "above a section that bears the page's name",
    `<article><h1>Harbour notes: a year</h1><p>The last boat is in.</p><h2>Harbour notes</h2>${PROSE.repeat(4)}</article>`,
  ],
  [
    "given to browsers without scripts, beside an archive",
    `<noscript>${PROSE.repeat(9)}${ENDING}</noscript><ul>${'<li><a href="/m">November</a> (4)'.repeat(30)}</ul>`,
  ],
  [
    "hidden until a script runs",
    `<div style="visibility:hidden">${PROSE.repeat(9)}${ENDING}</div>`,
  ],
  [
    "given to browsers without scripts",
    `<div id="app"></div><noscript>${PROSE.repeat(9)}${ENDING}</noscript>`,
  ],
])("text is kept %s", (_, content) => {
  expect(spokenIn(content)).toContain("The last boat");
});

test.each([
  ["plain", `${OPENING}\\n${CLOSING}`],
  ["HTML", `<p>${OPENING}</p><p>${CLOSING}</p>`],
  ["escaped HTML", `&lt;p&gt;${OPENING}&lt;/p&gt;&lt;p&gt;${CLOSING}&lt;/p&gt;`],
  ["invalid JSON", `${OPENING}\n${CLOSING.replace("'", "\\'")}`],
])("a body that is only in JSON-LD is read: %s", (_, body) => {
  const head = `<script type="application/ld+json">{"@graph":[{"headline":"New ferry","articleBody":"${body}"}]}</script>`;
  expect(readPage(sitePage('<div id="root"></div>', head)).paragraphs).toEqual([
    { text: OPENING },
    { text: CLOSING },
  ]);
});

test.each([
  '<div><p>Sponsored Links</p><ins></ins></div><div class="adbox"><p>Buy boats today.</p></div><p>ADVERTISEMENT</p>',
  '<div class="newsletter"><p>Never miss a tide.</p><input></div>',
  '<div>Main article: <a href="/t">Tide</a></div>',
  '<h2>See also</h2><ul><li><a href="/t">Tide</a></ul>',
])("what is certainly not the text is still dropped: %s", (part) => {
  expect(spokenIn(`<article>${PROSE}${part}<p>${CLOSING}</p></article>`)).toBe(
    `${OPENING} ${CLOSING} ${CLOSING}`,
  );
});

test("no word of an article's body is lost or moved, whatever its kind", () => {
  // Each "_" becomes a word of its own.
  const parts = constantFrom(
    "<p>The _ and the <b>_</b> came in with <a href='/x'>_</a>, as they always do.</p>",
    "<p>_</p>",
    "<p>_<br>_</p>",
    "<h2>_</h2>",
    "<h3><a href='/x'>_</a></h3><p>It is the best of the _ that we tried.</p>",
    "_ _",
    "<ul><li>_<li>Some of the best of the <a href='/x'>_</a><ol><li>_</ol></ul>",
    "<dl><dt>_<dd>_</dl>",
    "<blockquote><p>_</p><footer>_</footer></blockquote>",
    "<details><summary>_</summary>_</details>",
    "<pre><code>_(_);\n_</code></pre>",
    "<pre>_\n_</pre>",
    "<p><code>_[_]</code> <ruby>_<rt>よみ</rt></ruby></p>",
    "<table><caption>_</caption><tr><th>_<th>_<tr><td>_<td>_<tr><td colspan=2>_</table>",
    `<table>${"<tr><td>_</td><td>_</td></tr>".repeat(22)}</table>`,
    "<table><tr><td><p>_</p><table><tr><td>_</table><td>_</table>",
    "<ol class='footnotes'><li>_ <a href='#r'>↩</a></ol>",
    "<p>_<span class='sidenote'>_</span></p>",
    "<p><math><mfrac><mtext>_</mtext><mn>2</mn></mfrac></math></p>",
    "<p><font>_<p><i>_",
  );
  const wrappers = constantFrom(
    "<div>",
    "<section>",
    "<aside>",
    "<div class='comment'>",
    "<div class='date'>",
    "<div class='sidebar'>",
    "<div id='credit-risk'>",
    "<div><div><div>",
    "",
  );
  assert(
    property(
      array(
        wrappers.chain((wrapper) => parts.map((part) => [wrapper, part])),
        { maxLength: 12 },
      ),
      constantFrom("article", "main", "div"),
      (blocks, tag) => {
        const words = [];
        const body = blocks
          .map(([open, part]) => `${open}${part}${open.replace(/<(\w+)[^>]*>/g, "</$1>")}<hr>`)
          .join("")
          .replace(/_/g, () => words[words.push(`word${words.length}x`) - 1]);
        const shown = sentencesIn(`<${tag}>${HEADLINE}${PROSE}${body}${PROSE}</${tag}>`).map(
          ({ text }) => text,
        );
        expect(shown.join(" ").match(/word\d+x/g) ?? []).toEqual(words);
      },
    ),
    { seed: 1, numRuns: 300 },
  );
});
