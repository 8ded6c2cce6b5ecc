import { sentencesOf } from "@/src/text/sentences/sentences";
import { articlePage } from "@/test-support/pages";

import { readPage } from "./readPage";

const middleOf = (fragment) =>
  [...sentencesOf(readPage(articlePage(fragment)).paragraphs)].slice(1, -1);
const kindsOf = (fragment) => middleOf(fragment).map(({ kind, text }) => `${kind}: ${text}`);
const spokenOf = (fragment) =>
  middleOf(fragment)
    .map(({ spoken }) => spoken)
    .filter(Boolean);

test.each([
  ["<h2>The wall</h2><p>It stands.</p>", ["heading: The wall", "prose: It stands."]],
  ["<h2>The wall<p>It stands.</p></h2>", ["heading: The wall", "prose: It stands."]],
  ["<h2>The north<br>Wall</h2>", ["heading: The north Wall"]],
  ["<h3><button>Is it far</button></h3><p>No.</p>", ["heading: Is it far", "prose: No."]],
  ["<pre><code>if (a) {\n  b();\n}\n</code></pre>", ["code: if (a) {\n  b();\n}"]],
  ["<pre>const tide = read();\nmoor(tide);</pre>", ["code: const tide = read();\nmoor(tide);"]],
  ['<pre class="shiki"><div><i class="lineno">1</i>a</div><div>b</div></pre>', ["code: a\nb"]],
  [
    "<pre>The tide goes out;\nThe nets are dry.</pre>",
    ["prose: The tide goes out;", "prose: The nets are dry."],
  ],
  ['<ol class="references"><li>Hale, Tides</ol>', ["aside: Hale, Tides"]],
  ['<div class="references"><p>Ask two employers.</p></div>', ["prose: Ask two employers."]],
  [
    '<section role="doc-endnotes"><h2>Notes</h2><ol><li>By a tenth. <a href="#r1">↩</a></ol></section>',
    ["heading: Notes", "aside: By a tenth."],
  ],
  ['<p id="fn1">By a tenth.</p>', ["aside: By a tenth."]],
  ['<div class="has-footnotes"><p>It rose.</p></div>', ["prose: It rose."]],
  ['<div id="footnotes"><p>Put a caret first.</p></div>', ["prose: Put a caret first."]],
  [
    '<p>The pier<span class="sidenote">Built in 1890.</span> still stands.</p>',
    ["prose: The pier still stands.", "aside: Built in 1890."],
  ],
  [
    '<h2>Contents</h2><ul><li><a href="#a">Nets</a><li><a href="#b">Ropes</a><li><a href="#c">Oars</a></ul>',
    ["heading: Contents", "aside: Nets", "aside: Ropes", "aside: Oars"],
  ],
  ['<p>They came <span role="doc-pagebreak">47</span>home.</p>', ["prose: They came home."]],
])("%s", (fragment, kinds) => {
  expect(kindsOf(fragment)).toEqual(kinds);
});

test("code is one cue, and an index in code is no citation mark", () => {
  const fragment = "<pre><code>a();\nb();</code></pre><p>Read <code>depth[4]</code>.</p>";
  expect(spokenOf(fragment)).toEqual(["Code skipped.", "Read depth[4]."]);
});

test("notes stay notes when they are longer than the text", () => {
  const notes = "<li>The ledger of that year says otherwise, on its ninth page.".repeat(12);
  expect(new Set(middleOf(`<ol class="footnotes">${notes}</ol>`).map(({ kind }) => kind))).toEqual(
    new Set(["aside"]),
  );
});

describe("tables", () => {
  test.each([
    [
      "<tr><th>Plan<th>Cabin<th>Meals<tr><td>Basic<td><td>Lunch",
      ["Plan, Cabin, Meals", "Plan: Basic, Meals: Lunch"],
    ],
    [
      "<tr><td><b>Port</b><td><b>Boats</b><tr><td>Hull<td><p>12</p>",
      ["Port, Boats", "Port: Hull, Boats: 12"],
    ],
    [
      "<caption>Dues</caption><tr><th>Day<td>£4<tr><th>Week<td>£20",
      ["Dues", "Day, £4", "Week, £20"],
    ],
    [
      "<tr><th>Port<th>Day<th>Dues<tr><td rowspan=2>Hull<td>Mon<td>4<tr><td>Tue<td>5<tr><td colspan=2>All<td>9",
      [
        "Port, Day, Dues",
        "Port: Hull, Day: Mon, Dues: 4",
        "Port: Hull, Day: Tue, Dues: 5",
        "Port: All, Dues: 9",
      ],
    ],
    [
      "<tr><th colspan=3>Tides<tr><th rowspan=2>Port<th colspan=2>High<tr><th>am<th>pm<tr><td>Hull<td>4<td>5",
      ["Tides", "Port, High am, High pm", "Port: Hull, High am: 4, High pm: 5"],
    ],
    [
      '<tr><th>Plan<th>Cabin<th>Meals<tr><td>Full<td><svg class="icon-check"><path/></svg><td><img alt="No">',
      ["Plan, Cabin, Meals", "Plan: Full, Cabin: yes, Meals: No"],
    ],
    [
      "<tr><th>Port<th>Boats<tr><th colspan=2>North<tr><td>Hull<td>12",
      ["Port, Boats", "Port: North", "Port: Hull, Boats: 12"],
    ],
  ])("%s", (rows, spoken) => {
    expect(spokenOf(`<table>${rows}</table>`)).toEqual(spoken);
  });

  test.each([
    ["one column", "<table><tr><td>We sail.<tr><td>We moor.</table>"],
    ["an interview", `<table>${"<tr><td>Ann<td>We sail at dawn, as a rule.".repeat(30)}</table>`],
    ["one row", "<table><tr><td>We sail.<td>We moor.</table>"],
    [
      "long cells",
      `<table>${`<tr><td>Menu<td>${"We sail at dawn. ".repeat(30)}`.repeat(2)}</table>`,
    ],
    ["its role", `<table role="presentation">${"<tr><td>We sail.<td>We moor.".repeat(2)}</table>`],
  ])("a table that only lays out the page is prose: %s", (_, table) => {
    expect(new Set(middleOf(table).map(({ kind }) => kind))).toEqual(new Set(["prose"]));
  });

  test("a long table is shown whole, and skipped with a cue", () => {
    const numbers = Array.from({ length: 250 }, (_, index) => index);
    const rows = numbers
      .map((n) => `<tr> <td>A &amp; ${n}</td><td></td>\n<td>${n}</td></tr>\n`)
      .join("");
    const table = `<!-- ${rows} --><table><tr><td>a<td>b<td>c</tr>${rows}</table>`;
    expect(
      middleOf(table)
        .slice(1)
        .map(({ text }) => text),
    ).toEqual(numbers.map((n) => `A & ${n} | | ${n}`));
    expect(spokenOf(table)).toEqual(["Table skipped."]);
  });
});

describe("formulas", () => {
  test("one on a line of its own is said once, in the language of the text before it", () => {
    const drawn = `<div class="mwe-math-element"><div style="display: none">${HALF}</div><img class="math" alt="1/2"></div>`;
    expect(spokenOf(`<p>答えは次のとおり。</p>${drawn}`)).toEqual(["答えは次のとおり。", "2分の1"]);
  });

  const HALF = "<math><mfrac><mn>1</mn><mn>2</mn></mfrac></math>";
  test.each([
    [`Take ${HALF} of it.`, "Take 1/2 of it.", "Take 1 over 2 of it."],
    [`Take 3${HALF} cups.`, "Take 3 1/2 cups.", "Take 3 and 1 over 2 cups."],
    [`水を${HALF}だけ入れる。`, "水を1/2だけ入れる。", "水を2分の1だけ入れる。"],
    [
      "It is <math><msup><mn>10</mn><mn>5</mn></msup></math>.",
      "It is 10⁵.",
      "It is 10 to the power of 5.",
    ],
    [
      "It is 10<sup>5</sup> or 2<sup>n</sup>.",
      "It is 10⁵ or 2^n.",
      "It is 10 to the power of 5 or 2 to the power of n.",
    ],
    [
      "So <math><mfrac><mrow><mi>a</mi><mo>+</mo><mn>1</mn></mrow><mn>2</mn></mfrac></math> holds.",
      "So (a+1)/2 holds.",
      "So formula holds.",
    ],
    [
      `Take <span class="katex"><span class="katex-mathml">${HALF}</span><span aria-hidden="true">21</span></span>.`,
      "Take 1/2.",
      "Take 1 over 2.",
    ],
    [
      'Take <span class="katex"><span aria-hidden="true">21</span></span> of it.',
      "Take formula of it.",
      "Take formula of it.",
    ],
    [
      `Take <span class="mwe-math-element"><span style="display: none">${HALF}</span><img aria-hidden="true" alt="\\frac12"></span>.`,
      "Take 1/2.",
      "Take 1 over 2.",
    ],
    [
      `Take <span class="MathJax_Preview">12</span><span class="MathJax">21${HALF}</span><script id="MathJax-Element-1" type="math/tex">\\frac12</script>.`,
      "Take 1/2.",
      "Take 1 over 2.",
    ],
    ['Take <script type="math/tex">\\frac12</script>.', "Take 1/2.", "Take 1 over 2."],
    ['Take <img class="latex" alt="x &lt; 2">.', "Take x < 2.", "Take x is less than 2."],
    [
      "Take \\(\\frac{1}{2}\\) for $5 or $10.",
      "Take 1/2 for $5 or $10.",
      "Take 1 over 2 for $5 or $10.",
    ],
  ])("%s", (html, text, spoken) => {
    expect(middleOf(`<p>${html}</p>`)).toMatchObject([{ text, spoken }]);
  });
});
