<!doctype html>
<html lang="en">
  <head>
    <meta charset="utf-8" />
    <meta name="viewport" content="width=device-width, initial-scale=1, viewport-fit=cover" />
    <meta name="color-scheme" content="dark light" />
    <meta name="theme-color" content="#0b1512" />
    <link rel="manifest" href="%BASE_PATH%/manifest.json" />
    <link rel="icon" href="%BASE_PATH%/icon.svg" />
    <link rel="apple-touch-icon" href="%BASE_PATH%/icon-192.png" />
    <title>Poker Companion</title>
    <style>
      html,
      body,
      #root {
        height: 100%;
      }
      #root {
        display: flex;
      }
      /* The app's own background, so that nothing flashes before the script runs. */
      body {
        margin: 0;
        overflow: hidden;
        background: #0b1512;
      }
      /* Inside the control's edge, since lists clip what is outside it. The darker line keeps it clear on brass. */
      :focus-visible {
        outline: 2px solid #7dbbff;
        outline-offset: -2px;
        box-shadow: inset 0 0 0 3px #0b1512;
      }
      @media (prefers-color-scheme: light) {
        :focus-visible {
          outline-color: #1a5ca8;
          box-shadow: inset 0 0 0 3px #fff;
        }
        body {
          background: #f3f5f0;
        }
      }
    </style>
  </head>
  <body>
    <noscript>Poker Companion needs JavaScript.</noscript>
    <div id="root"></div>
  </body>
</html>
