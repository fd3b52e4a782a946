<!doctype html>
<html lang="ru">
  <head>
    <meta charset="utf-8" />
    <meta
      name="viewport"
      content="width=device-width, initial-scale=1, interactive-widget=resizes-content"
    />
    <meta name="theme-color" content="#248286" />
    <title>Школьная библиотека</title>
    <link rel="icon" href="./components/base/Logo/logo.svg?inline" type="image/svg+xml" />
    <link rel="stylesheet" href="./styles/index.css" />
    <script type="module" src="./main/index.ts"></script>
  </head>
  <body>
    <div id="root"></div>
  </body>
</html>
