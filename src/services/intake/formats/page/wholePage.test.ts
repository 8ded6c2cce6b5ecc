import { CLOSING, OPENING, sitePage } from "@/test-support/pages";

import { MetaRefresh } from "@/src/services/intake/formats/documentText";
import { readPage } from "./readPage";

const BODY = `<p>${OPENING}</p><p>${CLOSING}</p>`;
const ARTICLE = `<article>${BODY}</article>`;

test.each([
  [
    "The Harbour Times | Storm warning",
    `<article><h1>Storm warning</h1>${BODY}</article>`,
    "Storm warning",
  ],
  [
    "Rain - Notes from the Coast",
    `<h1>Notes from the Coast</h1><article><h2>Rain</h2>${BODY}</article>`,
    "Rain",
  ],
  ["Rain - Notes from the Coast", `<h1>Notes from the Coast</h1><h2>Rain</h2>${BODY}`, "Rain"],
  [
    "Rain - Notes from the Coast",
    `<h1><a href="/">Notes from the Coast</a></h1>${ARTICLE}`,
    "Rain",
  ],
  ["Notes from the Coast | Rain", `<h1 class="logo">Notes from the Coast</h1>${ARTICLE}`, "Rain"],
  [
    "Notes | A storm is coming",
    `<h1>Notes</h1><div>A storm is coming</div>${BODY}`,
    "A storm is coming",
  ],
  ["Notes", `<h1>Notes</h1><article><h1>Storm warning</h1>${BODY}</article>`, "Storm warning"],
  ["Notes | A storm is coming", ARTICLE, "A storm is coming"],
  [
    "Best knots 2027 | Notes",
    `<article><h1>Ten knots to know</h1>${BODY}</article>`,
    "Ten knots to know",
  ],
  [
    "港新聞｜台風に注意",
    `<h1>港新聞</h1><article><h2>台風に注意</h2>${BODY}</article>`,
    "台風に注意",
  ],
])("the title of %j is its headline: %s", (name, content, title) => {
  expect(readPage(sitePage(content, `<title>${name}</title>`))).toEqual({
    title,
    paragraphs: [{ text: OPENING }, { text: CLOSING }],
  });
});

test.each([
  [
    "<title>Just a moment...</title><h1>harbour.test</h1><p>Enable JavaScript and cookies to continue</p>",
    /robot/,
  ],
  ["<p>Please verify you are a human.</p><p>Reference 4471</p>", /robot/],
  ["<p>Verifying you are human. This may take a few seconds.</p>", /robot/],
  ["<p>あなたがロボットではないことを確認してください。</p>", /robot/],
  [
    sitePage('<form><p>Email</p><input><p>Forgot your password?</p><input type="password"></form>'),
    /sign in/,
  ],
  [
    sitePage(
      "<p>We use cookies to run this site. You can change that later. </p><button>Accept all</button>",
    ),
    /cookies/,
  ],
  [sitePage('<div id="root"></div><noscript>You need to enable JavaScript</noscript>'), /scripts/],
  [sitePage('<p>The best news in town.</p><div id="__next"></div>'), /scripts/],
  [sitePage("<div>Loading…</div>"), /no text/],
  ['<div><a href="/">Home</a> <a href="/a">About the harbour</a></div>', /no text/],
])("%s is no article", (html, message) => {
  expect(() => readPage(html)).toThrow(message);
});

test.each([
  "<article><h1>Quay closed</h1><p>The quay is closed on Friday for repairs.</p></article>",
  '<p>The quay is closed on Friday for repairs.</p><aside><form><input type="password"></form></aside>',
  '<div id="root"><p>The quay is closed on Friday.</p></div><noscript>Enable JavaScript</noscript>',
  `<p>The quay is closed on Friday for repairs.</p><div class="cookie-bar"><p>We use cookies to run this site, and to count visits.</p><button>OK</button></div>`,
  `<article><h1>Are you a robot?</h1><p>The quay is closed to machines.</p>${BODY}</article>`,
  `<main><p>The quay is closed on Friday. You must be logged in to book another day.</p>${BODY}</main>`,
])("%s is an article", (content) => {
  expect(readPage(sitePage(content)).paragraphs[0].text).toMatch(/^The quay is closed/);
});

test.each([
  ["Biscuits", "Store cookies in a tin. They keep for a week. Never store cookies in the fridge."],
  ["A new policy", "From March we use cookies only for the basket. The banner will go."],
  ["Captchas", "Every day you are asked to prove you are human. It is tiresome."],
  ["Renewals", "From 1 April you must be logged in to renew books."],
  ["Tickets", "Open the site. Log in to view your orders. Press Print."],
  ["Security check", "All bags will be searched at the gate."],
  ["Your privacy", `${OPENING} ${CLOSING} ${OPENING} ${CLOSING}`],
  ["メンテナンス", "2月3日に作業を行います。終了後は再度ログインしてください。"],
  ["予約方法の変更", "4月から予約にはログインが必要になります。"],
  ["会員の皆様へ", "会員証の更新は3月末までです。"],
  ["Paywalls", "Most papers now ask you to subscribe to keep reading, and few people do."],
  ["課金の話", "新聞サイトでは、続きを読むには登録が要ることが多い。"],
])("a short page is saved as it is, whatever it talks about: %s", (title, text) => {
  const extra = '<div id="side"><form><input type="password"></form></div>';
  expect(readPage(`<title>${title}</title><h1>${title}</h1><p>${text}</p>${extra}`)).toEqual({
    title,
    paragraphs: [{ text }],
  });
});

describe("a meta refresh", () => {
  const refresh = (content) => `<meta http-equiv="Refresh" content="${content}">`;
  const targetOf = (html) => {
    try {
      readPage(html);
    } catch (error) {
      if (error instanceof MetaRefresh) return error.target;
      throw error;
    }
    return null;
  };

  test.each([
    [refresh("0; URL='/a?b=1&amp;c=2'"), "/a?b=1&c=2"],
    [`<noscript>${refresh("0;url=https://example.com/")}</noscript>`, "https://example.com/"],
    [`${refresh("30; url=new.html")}<p>This page has moved.</p>`, "new.html"],
    [`${refresh("300")}<p>The quay is closed.</p>`, null],
    [`${refresh("300; url=/live")}<p>The quay is closed.</p>`, null],
    [`${refresh("0; url=/no-scripts")}${BODY.repeat(3)}`, null],
  ])("%s leads to %s", (html, target) => {
    expect(targetOf(html)).toBe(target);
  });
});

describe("the notice", () => {
  const OWN = '<link rel="canonical" href="https://example.com/news/tides/">';
  test.each([
    ['<link rel="next" href="?page=2">', ""],
    ["", '<a href="tides_2.html">次のページへ</a>'],
    ["", '<b>1</b> <a href="/news/tides/2/">2</a>'],
    [OWN, '<a href="https://example.com/news/tides/2/">Next</a>'],
    [OWN, '<a href="/news/tides?id=7&amp;page=2">2</a>'],
    ['<link rel="canonical" href="/tides/2">', '<a href="/tides/3">Next page</a>'],
  ])("says that there are more pages: %s %s", (head, pager) => {
    expect(readPage(sitePage(ARTICLE + pager, head)).notice).toEqual({ code: "page.morePages" });
  });

  test.each(["Subscribe now to continue reading.", "この記事は有料会員限定です。"])(
    "says that the rest is behind a paywall: %s",
    (text) => {
      expect(readPage(sitePage(`${ARTICLE}<p>${text}</p>`)).notice).toEqual({
        code: "page.paywall",
      });
    },
  );

  test("says so too of a short text that the page marks as not free", () => {
    const head = '<script type="application/ld+json">{"isAccessibleForFree": "False"}</script>';
    expect(readPage(sitePage(ARTICLE, head)).notice).toEqual({ code: "page.paywall" });
    expect(readPage(sitePage(BODY.repeat(20), head)).notice).toBeUndefined();
  });

  test.each([
    ['<link rel="next" href="/knots">', '<a rel="next" href="/knots">Next post: Knots</a>'],
    ["", '<a href="/guide/routing">Next page</a>'],
    ["", '<a rel="next" href="/?p=12">Next</a>'],
    [OWN, '<a href="/news/page/2/">2</a>'],
    [OWN, '<a href="/news/tides/comment-page-2/">Next</a>'],
    ["", '<a href="/2027/03/02/">2</a>'],
    ["", '<sup><a href="#note-2">2</a></sup>'],
    ['<link rel="canonical" href="/posts/11">', '<a rel="next" href="/posts/12">Next</a>'],
  ])("is not given for a link to something else: %s %s", (head, link) => {
    expect(readPage(sitePage(ARTICLE + link, head)).notice).toBeUndefined();
  });
});
