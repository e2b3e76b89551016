<!doctype html>
<html lang="en">
  <head>
    <meta charset="utf-8" />
    <meta name="viewport" content="width=device-width, initial-scale=1" />
    <meta name="referrer" content="no-referrer" />
    <title>%WEB_TITLE%</title>
    <style>
      html {
        color-scheme: light dark;
      }
      body {
        margin: 0;
        overflow: hidden;
      }
      #root {
        display: flex;
        height: 100dvh;
        max-width: 40rem;
        margin: auto;
      }
    </style>
    <script>
      // The page is painted before the app loads, and must not flash the other theme.
      document.documentElement.style.colorScheme =
        /"theme":"(light|dark)"/.exec(localStorage.getItem('settings'))?.[1] ?? '';
    </script>
  </head>
  <body>
    <main id="root"></main>
  </body>
</html>
