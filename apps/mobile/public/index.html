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
    <link rel="icon" href="/icon-192.png" />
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
      /* Shown until the app draws, and again if it stops. */
      #start {
        position: fixed;
        inset: 0;
        display: flex;
        flex-direction: column;
        align-items: center;
        justify-content: center;
        gap: 16px;
        padding: 24px;
        color-scheme: light dark;
        font:
          1rem/1.5 system-ui,
          sans-serif;
        text-align: center;
        overflow-wrap: anywhere;
      }
      #root:not(:empty) + #start {
        display: none;
      }
      #start > * {
        margin: 0;
        max-width: min(22rem, 100%);
      }
      #start > h1 {
        font-size: min(2rem, 12vw);
      }
      #start-progress {
        width: 15rem;
        accent-color: CanvasText;
      }
      #start-again {
        min-height: 48px;
        padding: 0 32px;
        border: 0;
        border-radius: 24px;
        background: CanvasText;
        color: Canvas;
        font: inherit;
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
    <div id="root"></div>
    <div id="start">
      <h1>Tallybook</h1>
      <progress id="start-progress" aria-labelledby="start-words"></progress>
      <p id="start-words">Opening…</p>
      <noscript>Tallybook needs JavaScript.</noscript>
      <button id="start-again" type="button" hidden>Try again</button>
    </div>
  </body>
</html>
