<!doctype html>
<html lang="en">
  <head>
    <meta charset="utf-8" />
    <meta name="viewport" content="width=device-width, initial-scale=1, viewport-fit=cover" />
    <meta name="color-scheme" content="dark" />
    <title>%WEB_TITLE%</title>
    <link rel="icon" href="/icons/favicon.png" />
    <link rel="apple-touch-icon" href="/icons/apple-touch-icon.png" />
    <link rel="manifest" href="/manifest.webmanifest" />
    <link rel="preload" as="fetch" href="/matches" crossorigin />
    <!-- theme -->
    <style>
      html,
      body,
      #root {
        height: 100%;
        margin: 0;
        overflow: hidden;
        background: var(--ground);
      }
      #root {
        display: flex;
      }
      :focus-visible {
        outline: 2px solid var(--focus) !important;
        outline-offset: -2px;
      }
    </style>
  </head>
  <body>
    <noscript>Football Match Schedule needs JavaScript.</noscript>
    <div id="root"></div>
  </body>
</html>
