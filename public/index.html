<!doctype html>
<html lang="en-AU">
  <head>
    <meta charset="utf-8" />
    <meta name="viewport" content="width=device-width, initial-scale=1, viewport-fit=cover" />
    <title>Shift Invoice Tracker</title>
    <link rel="icon" href="/favicon.png" />
    <link rel="apple-touch-icon" href="/icon-192.png" />
    <link rel="manifest" href="/manifest.webmanifest" />
    <script>
      // Before the first paint, so that a dark theme never begins white.
      document.documentElement.dataset.theme = JSON.parse(localStorage.getItem('theme')) ?? 'system';
      {
        // The build lists each language's script here, so that it loads beside the app and not after it.
        const LANGUAGE_FILES = {};
        const href = LANGUAGE_FILES[JSON.parse(localStorage.getItem('language')) ?? navigator.language.split('-')[0]];
        const link = Object.assign(document.createElement('link'), { rel: 'preload', as: 'script' });
        if (href) document.head.append(Object.assign(link, { href }));
      }
    </script>
    <style>
      html,
      body,
      #root {
        height: 100%;
        margin: 0;
      }
      body {
        overflow: hidden;
      }
      #root {
        display: flex;
      }
      html {
        background: #f7f9fc;
        color-scheme: light;
      }
      html[data-theme='dark'] {
        background: #121212;
        color-scheme: dark;
      }
      @media (prefers-color-scheme: dark) {
        html[data-theme='system'] {
          background: #121212;
          color-scheme: dark;
        }
      }
      /* The bases of src/components/plain.web.js. With no specificity, they give way to every style. */
      :where(.view) {
        display: flex;
        flex-direction: column;
        flex-shrink: 0;
        align-items: stretch;
        align-content: flex-start;
        box-sizing: border-box;
        min-width: 0;
        min-height: 0;
        margin: 0;
        padding: 0;
        border: 0 solid;
        background: none;
        font: inherit;
        text-align: inherit;
      }
      :where(body) {
        font:
          14px Roboto,
          'Helvetica Neue',
          Helvetica,
          Arial,
          sans-serif;
      }
      :where(.text) {
        box-sizing: border-box;
        min-width: 0;
        white-space: pre-wrap;
        overflow-wrap: break-word;
      }
      .clamped {
        display: -webkit-box;
        -webkit-box-orient: vertical;
        max-width: 100%;
        overflow: clip;
      }
      .icon {
        font-family: icons;
        user-select: none;
      }
      .touchable {
        cursor: pointer;
        touch-action: manipulation;
        user-select: none;
      }
      @media (hover: hover) {
        .touchable:hover {
          background-image: linear-gradient(rgb(128 128 128 / 12%) 0 0);
        }
      }
      .touchable:active {
        background-image: linear-gradient(rgb(128 128 128 / 24%) 0 0);
      }
    </style>
  </head>
  <body>
    <noscript>This app needs JavaScript. Turn it on in your browser’s settings.</noscript>
    <div id="root"></div>
  </body>
</html>
