<!doctype html>
<html lang="en">
  <head>
    <meta charset="utf-8" />
    <meta name="viewport" content="width=device-width, initial-scale=1" />
    <meta name="color-scheme" content="dark" />
    <title>Climbing Gym</title>
    <link rel="icon" href="/preview/icon.svg" />
    <link rel="stylesheet" href="/assets/pages/look.css" />
    <link rel="stylesheet" href="/demo/main.css" />
    <script type="module" src="/demo/main.js"></script>
  </head>
  <body>
    <noscript>The demo needs JavaScript.</noscript>
  </body>
</html>
