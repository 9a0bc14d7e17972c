<!doctype html>
<html lang="en">
  <head>
    <meta charset="utf-8" />
    <meta name="viewport" content="width=device-width, initial-scale=1" />
    <meta name="robots" content="noindex" />
    <link rel="icon" href="./ui/logo.svg" />
    <title>Investor Discovery</title>
  </head>
  <body>
    <div id="root"></div>
    <noscript>This portal needs JavaScript.</noscript>
    <script type="module" src="./app/main.tsx"></script>
  </body>
</html>
