<!doctype html>
<html lang="en">
  <head>
    <meta charset="utf-8" />
    <meta
      name="viewport"
      content="width=device-width, initial-scale=1, viewport-fit=cover, interactive-widget=resizes-content"
    />
    <title>Parenting</title>
    <meta name="theme-color" content="#FFB6C1" media="(prefers-color-scheme: light)" />
    <meta name="theme-color" content="#35202B" media="(prefers-color-scheme: dark)" />
    <meta name="mobile-web-app-capable" content="yes" />
    <link rel="manifest" href="/manifest.webmanifest" />
    <link rel="apple-touch-icon" href="/icons/apple.png" />
    <script async src="/load-locale.js"></script>
    <style>
      html,
      body,
      #root {
        height: 100%;
      }
      body {
        margin: 0;
        overflow: hidden;
        overscroll-behavior: none;
        color: #2e3a59;
        background: #e6e6fa;
      }
      @media (prefers-color-scheme: dark) {
        body {
          color: #eef0f8;
          background: #1b1b30;
        }
      }
      #root {
        display: flex;
      }
      /* The app replaces this, so it is seen only if the app's script does not arrive. */
      #not-started {
        max-width: 22rem;
        margin: auto;
        padding: 1.5rem;
        font:
          1rem/1.5 system-ui,
          sans-serif;
        animation: 4s step-end wait;
      }
      @keyframes wait {
        from {
          visibility: hidden;
        }
      }
    </style>
  </head>
  <body>
    <div id="root">
      <main id="not-started">
        <h1>Parenting hasn’t opened yet</h1>
        <p>If this stays, check your connection and that JavaScript is on, then reload the page.</p>
        <p>
          For whoever runs the server: Parenting needs its own host name, such as baby.example.com. It can’t run under a
          path, such as example.com/baby/.
        </p>
      </main>
    </div>
  </body>
</html>
