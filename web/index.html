<!doctype html>
<html lang="en">
  <head>
    <meta charset="utf-8" />
    <meta name="viewport" content="width=device-width, initial-scale=1, viewport-fit=cover" />
    <meta name="color-scheme" content="light dark" />
    <meta name="theme-color" content="#f6f5f1" media="(prefers-color-scheme: light)" />
    <meta name="theme-color" content="#111513" media="(prefers-color-scheme: dark)" />
    <link rel="icon" href="/icon.svg" />
    <link rel="apple-touch-icon" href="/icon-maskable.png" />
    <link rel="manifest" href="/manifest.webmanifest" />
    <title>Goal Workspace</title>
    <style>
      html,
      body,
      #root {
        height: 100%;
      }
      body {
        overflow: hidden;
        background: var(--page);
        --page: #f6f5f1;
        --focus: #176b52;
      }
      #root {
        display: flex;
      }
      textarea {
        field-sizing: content;
      }
      :focus-visible {
        outline: 2px solid var(--focus);
        outline-offset: -2px;
      }
      /* Parts the ring from a fill of its own colour. */
      :focus-visible:not(input, textarea) {
        box-shadow: inset 0 0 0 4px var(--page) !important;
      }
      /* A heading has no padding to hold the ring. */
      [role='heading']:focus-visible {
        outline-offset: 2px;
      }
      /* A filled child would cover the ring. */
      :focus-visible > div {
        z-index: -1;
      }
      /* As on a phone, nothing in an inert view takes a tap. Swiped and dragged rows ask for theirs anew. */
      #root [style*='pointer-events: none'][data-content] *,
      #root [data-content] [style*='pointer-events: none'] * {
        pointer-events: none !important;
      }
      /* Scrolls the focus clear of the add button and the Undo bar. */
      [data-content] div {
        scroll-padding-bottom: min(152px, 50%);
      }
      @media (prefers-color-scheme: dark) {
        body {
          --page: #111513;
          --focus: #63d0a7;
        }
      }
    </style>
  </head>
  <body>
    <noscript>Goal Workspace needs JavaScript.</noscript>
    <div id="root"></div>
    <script type="module" src="./main.js"></script>
  </body>
</html>
