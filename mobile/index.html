<!doctype html>
<html lang="en">
  <head>
    <meta charset="utf-8" />
    <meta name="viewport" content="width=device-width, initial-scale=1, viewport-fit=cover" />
    <!-- Scroll bars, and the page before the app has loaded, follow the system's dark mode too. -->
    <meta name="color-scheme" content="light dark" />
    <meta name="theme-color" content="#0f76a8" />
    <title>Service Tracking</title>
    <link rel="icon" href="./assets/favicon.png" />
    <link rel="apple-touch-icon" href="/icon-192.png" />
    <link rel="manifest" href="/manifest.webmanifest" />
    <style>
      html,
      body,
      #root {
        height: 100%;
      }
      body {
        overflow: hidden;
      }
      #root {
        display: flex;
      }
    </style>
  </head>
  <body>
    <noscript>Service Tracking needs JavaScript.</noscript>
    <div id="root"></div>
    <script type="module" src="./index.ts"></script>
  </body>
</html>
