<!doctype html>
<html lang="en">
  <head>
    <meta charset="utf-8" />
    <!-- policy, settings and dataset -->
    <meta name="viewport" content="width=device-width, initial-scale=1, viewport-fit=cover" />
    <meta name="referrer" content="no-referrer" />
    <meta name="color-scheme" content="light dark" />
    <meta name="theme-color" media="(prefers-color-scheme: light)" content="#FBF8F2" />
    <meta name="theme-color" media="(prefers-color-scheme: dark)" content="#12151F" />
    <meta
      name="description"
      content="Which café terrace in the Netherlands is in the sun: now, later today or tomorrow."
    />
    <title>Sunny Terraces</title>
    <link rel="manifest" href="manifest.webmanifest" />
    <link rel="icon" href="icons/favicon.png" />
    <link rel="apple-touch-icon" href="icons/icon-192.png" />
    <meta id="maplibre" name="maplibre" content="%MAPLIBRE%" />
    <meta id="painter" name="painter" content="%painter%" />
    <script type="module" src="%opening%"></script>
    <style>
      html,
      body,
      #root {
        height: 100%;
        margin: 0;
      }
      body {
        overflow: hidden;
        overscroll-behavior: none;
        background: #fbf8f2;
      }
      @media (prefers-color-scheme: dark) {
        body {
          background: #12151f;
        }
      }
      #root {
        display: flex;
      }
    </style>
  </head>
  <body>
    <noscript
      >Sunny Terraces works out the sun on your device, and needs JavaScript for that.</noscript
    >
    <div id="root"></div>
  </body>
</html>
