<!doctype html>
<html lang="en">
  <head>
    <meta charset="utf-8" />
    <meta
      name="viewport"
      content="width=device-width, initial-scale=1, viewport-fit=cover, interactive-widget=resizes-content"
    />
    <meta name="theme-color" content="#FAF6F2" />
    <meta name="color-scheme" content="only light" />
    <meta name="referrer" content="no-referrer" />
    <title>Time Capsule</title>
    <link rel="icon" type="image/svg+xml" href="/icon.svg" />
    <link rel="apple-touch-icon" href="/icon-192.png" />
    <link rel="manifest" href="/manifest.webmanifest" />
    <script src="/retry.js" defer></script>
    <style>
      html,
      body,
      #root {
        height: 100%;
      }
      body {
        overflow: hidden;
        background: #f2eff4;
        -webkit-font-smoothing: antialiased;
        /* Hinting would merge the dot of an i into its stem. */
        text-rendering: geometricPrecision;
      }
      #root {
        display: flex;
      }
      /* Under the app, with the washes of its Backdrop. */
      #loading {
        position: fixed;
        inset: 0;
        z-index: -1;
        display: grid;
        place-content: center;
        justify-items: center;
        gap: 30px;
        background:
          radial-gradient(85% 30% at 14% 8%, rgb(246 227 196 / 85%), rgb(246 227 196 / 0%)),
          radial-gradient(72% 27% at 96% 22%, rgb(240 201 206 / 85%), rgb(240 201 206 / 0%)),
          radial-gradient(80% 28% at 8% 52%, rgb(216 207 236 / 85%), rgb(216 207 236 / 0%)),
          radial-gradient(78% 27% at 98% 72%, rgb(191 214 234 / 85%), rgb(191 214 234 / 0%)),
          radial-gradient(75% 23% at 12% 97%, rgb(199 219 205 / 85%), rgb(199 219 205 / 0%)),
          linear-gradient(172deg, #faf6f2, #f2eff4, #e9eef3, #efebf2);
      }
      #loading div {
        width: 160px;
        height: 6px;
        overflow: hidden;
        border-radius: 3px;
        background: rgb(33 30 41 / 10%);
      }
      /* A script reports no progress, so the bar slows down and never gets there. */
      #loading div::after {
        content: '';
        display: block;
        height: 100%;
        border-radius: inherit;
        background: #26222e;
        animation: fill 40s cubic-bezier(0.1, 0.75, 0.2, 1) both;
      }
      @keyframes fill {
        from {
          transform: translateX(-96%);
        }
        to {
          transform: translateX(-4%);
        }
      }
      input,
      textarea,
      button {
        text-rendering: inherit;
      }
      /* White inside graphite, so that the ring shows on pastel and on the dark Viewer alike. */
      :is([role], button, a):focus-visible {
        outline: 2px solid #26222e;
        outline-offset: 2px;
        box-shadow: 0 0 0 2px #fff;
      }
      :is(input, textarea):focus-visible {
        outline: 2px solid #26222e;
        outline-offset: -1px;
        box-shadow: none;
      }
    </style>
  </head>
  <body>
    <noscript>Time Capsule needs JavaScript: it encrypts your memories in this browser.</noscript>
    <div id="loading">
      <img src="/icon.svg" alt="" width="96" height="96" />
      <div role="progressbar" aria-label="Time Capsule"></div>
    </div>
    <div id="root"></div>
  </body>
</html>
