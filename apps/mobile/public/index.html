<!doctype html>
<html lang="%LANG_ISO_CODE%">
  <head>
    <meta charset="utf-8" />
    <meta
      name="viewport"
      content="width=device-width, initial-scale=1, viewport-fit=cover, interactive-widget=resizes-content"
    />
    <title>%WEB_TITLE%</title>
    <meta name="theme-color" content="#eff1f5" media="(prefers-color-scheme: light)" />
    <meta name="theme-color" content="#1e1e2e" media="(prefers-color-scheme: dark)" />
    <link rel="manifest" href="/manifest.json" />
    <link rel="apple-touch-icon" href="/icon-192.png" />
    <link rel="stylesheet" href="/inter/wght.css" />
    <link rel="preload" href="/inter/files/inter-latin-wght-normal.woff2" as="font" crossorigin />
    <style>
      html {
        color-scheme: light dark;
        background: light-dark(#eff1f5, #1e1e2e);
      }
      html,
      body,
      #root {
        height: 100%;
      }
      body {
        overflow: hidden;
        overscroll-behavior: none;
      }
      #root {
        display: flex;
      }
      * {
        scrollbar-width: thin;
      }
      /* Drawn inside the control, where no card or list can cut it off. */
      :where(:focus-visible) {
        outline: 2px solid light-dark(#11111b, #ffffff);
        outline-offset: -2px;
      }
      @media (prefers-reduced-motion: reduce) {
        :not([role='progressbar'] *) {
          animation-duration: 0s !important;
          transition-duration: 0s !important;
        }
      }
      /* A browser drops a click if what was pressed is replaced, as a spinner is by its photo. */
      button * {
        pointer-events: none;
      }
    </style>
  </head>
  <body>
    <noscript>Tallmo needs JavaScript. Turn it on for this page, and reload.</noscript>
    <div id="root"></div>
  </body>
</html>
