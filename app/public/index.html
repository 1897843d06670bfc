<!doctype html>
<html lang="en">
  <head>
    <meta charset="utf-8" />
    <meta
      name="viewport"
      content="width=device-width, initial-scale=1, viewport-fit=cover, interactive-widget=resizes-content"
    />
    <meta name="color-scheme" content="light dark" />
    <meta name="theme-color" content="#FFFFFF" media="(prefers-color-scheme: light)" />
    <meta name="theme-color" content="#242424" media="(prefers-color-scheme: dark)" />
    <title>Staff Console</title>
    <link rel="manifest" href="/app/manifest.webmanifest" />
    <link rel="icon" href="/app/icons/icon-192.png" />
    <link rel="apple-touch-icon" href="/app/icons/icon-192.png" />
    <style>
      body {
        margin: 0;
        overflow: hidden;
        overscroll-behavior: none;
      }
      /* The body has no height. If it had the screen's, React Navigation would restyle the page for each screen. */
      #root {
        position: fixed;
        inset: 0;
        display: flex;
      }
      @media (prefers-color-scheme: dark) {
        body {
          background: #242424;
        }
      }
    </style>
  </head>
  <body>
    <noscript>Staff Console needs JavaScript.</noscript>
    <div id="root"></div>
  </body>
</html>
