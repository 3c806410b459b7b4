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
      #not-at-root {
        position: fixed;
        top: 0;
        max-width: 32em;
        padding: 24px;
        font: 17px/1.4 sans-serif;
      }
      #root:not(:empty) + #not-at-root {
        display: none;
      }
    </style>
    <link rel="stylesheet" href="/atRoot.css" />
  </head>
  <body>
    <noscript>
      This app needs JavaScript. <span lang="zh-Hans">本应用需要启用 JavaScript。</span>
    </noscript>
    <div id="root"></div>
    <div id="not-at-root">
      <p>
        The app’s files could not be loaded. It must be served at the root of its address, such as
        weather.example.com, and not under a sub-path, such as example.com/weather.
      </p>
      <p lang="zh-Hans">无法加载应用文件。本应用必须部署在网址的根路径下，不能放在子路径中。</p>
    </div>
  </body>
</html>
