<!doctype html>
<html lang="en">
  <head>
    <meta charset="utf-8" />
    <meta
      name="viewport"
      content="width=device-width, initial-scale=1, viewport-fit=cover, interactive-widget=resizes-content"
    />
    <title>EMS Chart</title>
    <meta name="theme-color" content="#1B2A3A" media="(prefers-color-scheme: light)" />
    <meta name="theme-color" content="#060B10" media="(prefers-color-scheme: dark)" />
    <meta name="apple-mobile-web-app-status-bar-style" content="black-translucent" />
    <link rel="manifest" href="/app/manifest.webmanifest" />
    <link rel="icon" href="/app/icons/icon.svg" type="image/svg+xml" />
    <link rel="apple-touch-icon" href="/app/icons/icon-192.png" />
    <script src="/app/sqlite/early.js"></script>
    <style>
      html,
      body,
      #root {
        height: 100%;
        margin: 0;
      }
      html,
      body {
        background: #1b2a3a;
        overflow: hidden;
        /* A pull on a list must not reload the app, nor a quick second tap zoom it. */
        overscroll-behavior: none;
        touch-action: manipulation;
        /* A browser's own scroll bars are white at night too. */
        scrollbar-color: #6f8396 transparent;
      }
      @media (prefers-color-scheme: dark) {
        html,
        body {
          background: #0b1219;
        }
      }
      #root {
        display: flex;
      }
      :focus-visible:not(input, textarea) {
        outline: 3px solid #0b84a5;
        outline-offset: 2px;
      }
      noscript {
        color: #e6edf3;
      }
    </style>
  </head>
  <body>
    <noscript>EMS Chart needs JavaScript. Turn it on in this browser's settings.</noscript>
    <div id="root"></div>
  </body>
</html>
