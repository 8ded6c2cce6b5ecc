<!doctype html>
<html lang="en">
  <head>
    <meta charset="utf-8" />
    <meta name="viewport" content="width=device-width, initial-scale=1" />
    <!-- Makes the scroll bars, and the page until the app has loaded, dark in the dark theme. -->
    <meta name="color-scheme" content="light dark" />
    <title>%WEB_TITLE%</title>
    <style>
      html,
      body,
      #root {
        height: 100%;
      }
      body {
        overflow: hidden;
      }
      #root {
        display: flex;
      }
      /* The list keeps its rows in place by itself, as it has to on a phone. */
      [data-testid="backlog-list"] {
        overflow-anchor: none;
      }
    </style>
  </head>
  <body>
    <noscript
      >This app needs JavaScript. <span lang="ja">JavaScriptを有効にしてください。</span></noscript
    >
    <div id="root"></div>
  </body>
</html>
