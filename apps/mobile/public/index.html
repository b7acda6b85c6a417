<!doctype html>
<html lang="%LANG_ISO_CODE%">
  <head>
    <meta charset="utf-8" />
    <meta
      name="viewport"
      content="width=device-width, initial-scale=1, viewport-fit=cover, interactive-widget=resizes-content"
    />
    <meta name="color-scheme" content="light dark" />
    <meta name="theme-color" content="#f2f2f7" media="(prefers-color-scheme: light)" />
    <meta name="theme-color" content="#000000" media="(prefers-color-scheme: dark)" />
    <link rel="manifest" href="/manifest.webmanifest" />
    <link rel="apple-touch-icon" href="/icon-full.png" />
    <title>%WEB_TITLE%</title>
    <style>
      html,
      body,
      #root {
        height: 100%;
      }
      html {
        /* Or the browser takes a swipe to the next question for its own Back or Forward. */
        overscroll-behavior: none;
      }
      body {
        overflow: hidden;
        background: light-dark(#f2f2f7, #000);
        -webkit-font-smoothing: antialiased;
      }
      #root {
        display: flex;
        /* Unlike `hidden`, this cannot be scrolled towards a sheet that is still sliding in. */
        position: relative;
        overflow: clip;
      }
    </style>
  </head>
  <body>
    <noscript>Ai Question Bank needs JavaScript.</noscript>
    <div id="root"></div>
  </body>
</html>
