<!doctype html>
<html lang="en">
  <head>
    <meta charset="utf-8" />
    <meta name="viewport" content="width=device-width, initial-scale=1, viewport-fit=cover" />
    <title>%WEB_TITLE%</title>
    <meta
      name="description"
      content="Check a bow and arrow build, and plan your pins. Works offline."
    />
    <meta name="color-scheme" content="light dark" />
    <meta name="theme-color" media="(prefers-color-scheme: light)" content="#EDF4F2" />
    <meta name="theme-color" media="(prefers-color-scheme: dark)" content="#0A1413" />
    <link rel="manifest" href="/manifest.webmanifest" />
    <link rel="apple-touch-icon" href="/icon-192.png" />
    <style>
      /* The app fills the window and scrolls inside it. The colours are the theme's backgrounds. */
      html,
      body,
      #root {
        height: 100%;
      }
      body {
        overflow: hidden;
        overscroll-behavior: none;
        background: #edf4f2;
      }
      #root {
        display: flex;
      }
      /* The app's mark, from the first paint until a screen covers it. */
      body::before {
        content: '';
        position: fixed;
        inset: calc(50% - 48px);
        z-index: -1;
        border-radius: 24px;
        background: #005b55 url('/icon-192.png') center / cover;
      }
      @media (prefers-color-scheme: dark) {
        body {
          background: #0a1413;
        }
      }
    </style>
  </head>
  <body>
    <noscript>Archery Ballistics needs JavaScript.</noscript>
    <div id="root"></div>
  </body>
</html>
