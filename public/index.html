<!doctype html>
<html lang="%LANG_ISO_CODE%">
  <head>
    <meta charset="utf-8" />
    <meta
      name="viewport"
      content="width=device-width, initial-scale=1, viewport-fit=cover, interactive-widget=resizes-content"
    />
    <meta name="theme-color" content="#0b0f14" />
    <title>%WEB_TITLE%</title>
    <link rel="apple-touch-icon" href="icon-192.png" />
    <link rel="manifest" href="manifest.json" />
    <style>
      html,
      body,
      #root {
        height: 100%;
      }
      /* Pulling down must not reload the page, nor a double tap zoom it. */
      body {
        overflow: hidden;
        overscroll-behavior: none;
        touch-action: manipulation;
        background: #0b0f14;
        color: #f1f5f9;
      }
      #root {
        position: relative;
        display: flex;
      }
      button:enabled:active {
        opacity: 0.65;
      }
      @media (prefers-reduced-motion: reduce) {
        * {
          animation: none !important;
        }
      }
    </style>
  </head>
  <body>
    <noscript>This app needs JavaScript.</noscript>
    <div id="root"></div>
  </body>
</html>
