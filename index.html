<!doctype html>
<html lang="en-IN">
  <head>
    <meta charset="UTF-8" />
    <meta name="viewport" content="width=device-width, initial-scale=1" />
    <meta name="theme-color" content="#123fa8" />
    <link rel="icon" href="/favicon.svg" type="image/svg+xml" />
    <!--head-tags-->
    <script type="module" src="/src/main.tsx"></script>
  </head>
  <body>
    <div id="root"></div>
    <!--page-data-->
  </body>
</html>
