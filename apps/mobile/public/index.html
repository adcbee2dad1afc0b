<!doctype html>
<html lang="en">
  <head>
    <meta charset="utf-8" />
    <meta
      name="viewport"
      content="width=device-width, initial-scale=1, viewport-fit=cover, interactive-widget=resizes-content"
    />
    <meta name="description" content="Herd records for beef feedlots, with or without a signal" />
    <meta name="theme-color" content="#FFFFFF" media="(prefers-color-scheme: light)" />
    <meta name="theme-color" content="#080808" media="(prefers-color-scheme: dark)" />
    <link rel="manifest" href="/this-page.webmanifest" />
    <link rel="apple-touch-icon" href="/icon-192.png" />
    <title>Tallybook</title>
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
      }
      #root {
        display: flex;
      }
      /* A long tag or e-mail address wraps instead of pushing the page sideways. */
      [dir='auto'] {
        overflow-wrap: anywhere !important;
      }
      /* A covered screen keeps its size. Without one, a FlashList draws every row and loses its place. */
      [aria-hidden='true'][style*='display: none'] {
        display: flex !important;
        visibility: hidden;
      }
      /* A tab that was left lies behind the open one, where the Tab key would still reach it. */
      [style*='z-index: -1'] > [aria-hidden='true'] {
        visibility: hidden;
      }
      @media (prefers-color-scheme: dark) {
        body {
          background: #080808;
          color: #fff;
        }
      }
    </style>
  </head>
  <body>
    <noscript>Tallybook needs JavaScript.</noscript>
    <div id="root"></div>
  </body>
</html>
