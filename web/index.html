<!doctype html>
<html lang="en">
  <head>
    <meta charset="utf-8" />
    <meta
      name="viewport"
      content="width=device-width, initial-scale=1, viewport-fit=cover, interactive-widget=resizes-content"
    />
    <meta name="color-scheme" content="light dark" />
    <meta name="theme-color" media="(prefers-color-scheme: light)" content="#faf7f1" />
    <meta name="theme-color" media="(prefers-color-scheme: dark)" content="#0e1a1c" />
    <meta name="google" content="notranslate" />
    <title>Feierowend</title>
    <link rel="icon" href="/icon-192.png" />
    <link rel="apple-touch-icon" href="/icon-maskable.png" />
    <link rel="stylesheet" href="./styles.css" />
  </head>
  <body>
    <div id="root"></div>
    <div id="toast" role="status"></div>
    <script type="module" src="./main.ts"></script>
  </body>
</html>
