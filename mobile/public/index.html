<!doctype html>
<html lang="en">
  <head>
    <meta charset="utf-8" />
    <meta
      name="viewport"
      content="width=device-width, initial-scale=1, viewport-fit=cover, interactive-widget=resizes-content"
    />
    <meta name="theme-color" content="#121a16" />
    <meta name="color-scheme" content="dark" />
    <meta name="description" content="Send a friend to buy things, and settle up afterwards." />
    <title>Errand</title>
    <!-- Not an SVG, which Chromium parses again on the main thread at every change of screen. -->
    <link rel="icon" href="/icon-48.png" />
    <link rel="apple-touch-icon" href="/icon-192.png" />
    <link rel="manifest" href="/manifest.webmanifest" crossorigin="use-credentials" />
    <link rel="stylesheet" href="/page.css" />
  </head>
  <body>
    <div id="starting">
      <b>Errand</b>
      <div role="progressbar" aria-label="Errand"></div>
      <noscript>Errand needs JavaScript. Errand ကို သုံးရန် JavaScript လိုအပ်ပါသည်။</noscript>
    </div>
    <div id="root"></div>
  </body>
</html>
