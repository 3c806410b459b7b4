<!doctype html>
<html lang="%LANG_ISO_CODE%">
  <head>
    <meta charset="utf-8" />
    <meta name="viewport" content="width=device-width, initial-scale=1, viewport-fit=cover" />
    <meta name="color-scheme" content="light dark" />
    <meta name="theme-color" content="#A9CFE5" media="(prefers-color-scheme: light)" />
    <meta name="theme-color" content="#12283B" media="(prefers-color-scheme: dark)" />
    <title>%WEB_TITLE%</title>
    <style>
      /* The map's sea, so that the page does not flash white before the script has run. */
      html {
        background: #a9cfe5;
      }
      @media (prefers-color-scheme: dark) {
        html {
          background: #12283b;
        }
      }
      html,
      body,
      #root {
        height: 100%;
      }
      body {
        margin: 0;
        overflow: hidden;
      }
      #root {
        display: flex;
      }
      .unbroken {
        white-space: nowrap;
      }
    </style>
  </head>
  <body>
    <noscript>
      This app needs JavaScript. <span lang="zh-Hans">本应用需要启用 JavaScript。</span>
    </noscript>
    <div id="root"></div>
  </body>
</html>
