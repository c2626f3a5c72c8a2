<!doctype html>
<html lang="en">
  <head>
    <meta charset="utf-8" />
    <meta
      name="viewport"
      content="width=device-width, initial-scale=1, viewport-fit=cover, interactive-widget=resizes-content"
    />
    <title>Honest Resume</title>
    <meta
      name="description"
      content="Scores your resume on your device, and tailors it without making anything up."
    />
    <meta name="color-scheme" content="light dark" />
    <meta name="theme-color" content="#F7F4EC" media="(prefers-color-scheme: light)" />
    <meta name="theme-color" content="#121411" media="(prefers-color-scheme: dark)" />
    <link rel="manifest" href="/manifest.json" />
    <link rel="icon" href="/icons/icon.svg" type="image/svg+xml" />
    <link rel="apple-touch-icon" href="/icons/maskable.png" />
    <style>
      html,
      body,
      #root {
        height: 100%;
      }
      body {
        margin: 0;
        overflow: hidden;
        background: #f7f4ec;
      }
      @media (prefers-color-scheme: dark) {
        body {
          background: #121411;
        }
      }
      :focus-visible {
        outline: 2px solid light-dark(#1c5a42, #86cba6);
        outline-offset: 2px;
      }
      /* Panes reach the window's edge, and fields have a border to draw on. */
      div[tabindex='0']:not([role]):focus-visible,
      :is(input, textarea):focus-visible {
        outline-offset: -2px;
      }
      /* A heading that a new screen starts from is no control. */
      [role='heading'][tabindex='-1']:focus-visible {
        outline: none;
      }
      @supports (anchor-name: --footer) {
        [data-sonner-toaster] {
          bottom: calc(anchor(--footer top, 8px) + 12px) !important;
        }
      }
      #root {
        display: flex;
      }
      /* The splash screen, until the app draws itself. */
      #root:empty {
        background: url('/icons/icon.svg') center / 96px no-repeat;
      }
    </style>
  </head>
  <body>
    <noscript>Honest Resume reads your resume on this device, so it needs JavaScript.</noscript>
    <div id="root"></div>
  </body>
</html>
