// Safari runs this inside the shared page, and hands the result to the share sheet. So the page is
// saved as the listener sees it, behind a sign-in too, and no request is made.

// eslint-disable-next-line no-var, no-unused-vars -- Safari looks for this global.
var ExtensionPreprocessingJS = {
  run({ completionFunction }) {
    // The share sheet holds several copies while it hands a page on, and has about 120 MB.
    const MAX_HTML_CHARS = 4_000_000;
    // A copy in a document without a window loads no images and runs no scripts.
    const page = document.implementation
      .createHTMLDocument("")
      .importNode(document.documentElement, true);
    const bulk = 'script:not([type="application/ld+json"]), style, svg';
    page.querySelectorAll(bulk).forEach((element) => element.remove());
    const html = page.outerHTML;
    const isReadable = document.contentType.includes("html") && html.length <= MAX_HTML_CHARS;
    completionFunction({ url: document.URL, ...(isReadable && { html }) });
  },
};
