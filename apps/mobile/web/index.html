<!doctype html>
<html lang="fr">
  <head>
    <meta charset="utf-8" />
    <meta name="viewport" content="width=device-width, initial-scale=1, viewport-fit=cover" />
    <!-- This stops a browser's forced dark mode from changing the badge's colours. -->
    <meta name="color-scheme" content="only dark" />
    <meta name="theme-color" content="#202537" />
    <meta name="mobile-web-app-capable" content="yes" />
    <meta name="apple-mobile-web-app-status-bar-style" content="black-translucent" />
    <title>Student Badge</title>
    <link rel="manifest" href="/manifest.webmanifest" />
    <link rel="icon" href="/icons/favicon.png" />
    <link rel="apple-touch-icon" href="/icons/apple-touch.png" />
    <style>
      html,
      body,
      #root {
        height: 100%;
        margin: 0;
        background: #202537;
        overscroll-behavior: none;
      }
      body {
        overflow: hidden;
      }
      #root {
        display: flex;
      }
    </style>
    <!-- The build puts the scripts here. -->
  </head>
  <body>
    <noscript>Activez JavaScript pour ouvrir votre badge. Turn on JavaScript to open your badge.</noscript>
    <div id="root"></div>
  </body>
</html>
