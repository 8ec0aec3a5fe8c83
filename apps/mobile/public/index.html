<!doctype html>
<html lang="en">
  <head>
    <meta charset="utf-8" />
    <meta
      name="viewport"
      content="width=device-width, initial-scale=1, viewport-fit=cover, interactive-widget=resizes-content"
    />
    <meta name="theme-color" content="#FAFAFA" />
    <title>%WEB_TITLE%</title>
    <link rel="manifest" href="/manifest.webmanifest" />
    <link rel="icon" href="/icons/192.png" />
    <link rel="apple-touch-icon" href="/icons/apple.png" />
    <meta name="description" content="%PREVIEW%" />
    <meta property="og:type" content="website" />
    <meta property="og:title" content="Board Game Group Tracker" />
    <meta property="og:description" content="%PREVIEW%" />
    <meta property="og:image" content="%PUBLIC_URL%/icons/512.png" />
    <style id="expo-reset">
      html,
      body,
      #root {
        height: 100%;
      }
      body {
        overflow: hidden;
        background: #fafafa;
      }
      #root {
        display: flex;
      }
      #splash {
        margin: auto;
        color: #1565c0;
        font:
          bold 18px system-ui,
          sans-serif;
        text-align: center;
      }
      @media (prefers-color-scheme: dark) {
        body {
          background: #0f151b;
        }
        #splash {
          color: #82bbf8;
        }
      }
      /* A covered screen keeps its layout. Otherwise its list measures every row as empty, and mounts them all. */
      [aria-hidden='true'][style*='display: none'] {
        display: flex !important;
        visibility: hidden;
      }
    </style>
  </head>
  <body>
    <noscript>Board Game Group Tracker needs JavaScript.</noscript>
    <div id="root">
      <div id="splash">
        <img src="/icons/192.png" width="96" height="96" alt="" />
        <p>Board Game Group Tracker</p>
      </div>
    </div>
  </body>
</html>
