<!doctype html>
<html lang="en-GB">
  <head>
    <meta charset="utf-8" />
    <meta name="viewport" content="width=device-width, initial-scale=1, viewport-fit=cover" />
    <meta name="color-scheme" content="light dark" />
    <title>%WEB_TITLE%</title>
    <style>
      :root {
        --page: light-dark(#f6f7f9, #0a100c);
        --card: light-dark(#ffffff, #111a13);
        --text: light-dark(#0f1f12, #f9faf9);
        --primary: light-dark(#166114, #8ef05a);
        --on-primary: light-dark(#ffffff, #0a100c);
        --border: light-dark(#7c8c7f, #5c7062);
        --hairline: light-dark(#1661141f, #8ef05a14);
      }
      html,
      body,
      #root {
        height: 100%;
      }
      body {
        margin: 0;
        overflow: hidden;
        background: var(--page);
      }
      #root {
        display: flex;
      }

      /* A phone keeps a covered screen's layout. The navigator's `display: none` would take it away here,
         and a list whose rows measure nothing draws them all and loses its place. */
      #root [aria-hidden='true'][style*='display: none'] {
        display: flex !important;
        visibility: hidden;
      }

      .day::-webkit-calendar-picker-indicator {
        display: none;
      }

      /* Fields follow the browser's text size, as the kit's text does. */
      #root :is(input, textarea, select) {
        font-size: 0.9375rem !important;
      }

      /* What stands in for the phone's document viewer and share sheet. */
      .sheet {
        display: flex;
        flex-direction: column;
        width: min(100%, 860px);
        max-width: none;
        max-height: 100%;
        margin: auto auto 0;
        padding: 0;
        border: 0;
        border-radius: 28px 28px 0 0;
        background: var(--page);
        color: var(--text);
        font:
          0.9375rem/1.47 Inter_400Regular,
          system-ui,
          sans-serif;
      }
      .sheet:has(.paper) {
        height: calc(100% - 16px);
      }
      .sheet::backdrop {
        background: #000000a6;
      }
      .sheet h1,
      .sheet button {
        font-family: Inter_600SemiBold, system-ui, sans-serif;
        font-weight: 600;
        font-synthesis: none;
      }
      .sheet h1 {
        margin: 24px 24px 16px;
        font-size: min(1.0625rem, 24px);
        overflow-wrap: anywhere;
      }
      .sheet .content {
        flex: 1 1 auto;
        padding: 0 16px 16px;
        overflow-y: auto;
        scrollbar-width: none;
      }
      .sheet .paper {
        overflow: hidden;
        border-radius: 4px;
        background: white;
        box-shadow: 0 2px 8px #0a100c29;
      }
      .sheet iframe {
        border: 0;
        color-scheme: light;
        transform-origin: 0 0;
      }
      .sheet .message {
        margin: 0 8px;
        padding: 16px;
        border: 1px solid var(--hairline);
        border-radius: 20px;
        background: var(--card);
        white-space: pre-wrap;
        overflow-wrap: anywhere;
      }
      .sheet .actions {
        display: flex;
        gap: 8px;
        padding: 8px 24px max(24px, env(safe-area-inset-bottom));
      }
      .sheet button {
        flex: 1;
        min-height: 50px;
        border: 1px solid var(--border);
        border-radius: 25px;
        background: none;
        color: inherit;
        font-size: min(1em, 20px);
        cursor: pointer;
      }
      .sheet button:active {
        opacity: 0.8;
      }
      .sheet button.main {
        border-color: transparent;
        background: var(--primary);
        color: var(--on-primary);
      }
    </style>
  </head>
  <body>
    <noscript>Builder Invoicing needs JavaScript to run in a browser.</noscript>
    <div id="root"></div>
  </body>
</html>
