<!doctype html>
<html lang="en-GB">
  <head>
    <meta charset="utf-8" />
    <meta
      name="viewport"
      content="width=device-width, initial-scale=1, viewport-fit=cover, interactive-widget=resizes-content"
    />
    <meta name="color-scheme" content="light dark" />
    <meta name="theme-color" content="#ffffff" media="(prefers-color-scheme: light)" />
    <meta name="theme-color" content="#0e0f11" media="(prefers-color-scheme: dark)" />
    <meta name="mobile-web-app-capable" content="yes" />
    <meta name="apple-mobile-web-app-capable" content="yes" />
    <meta name="apple-mobile-web-app-title" content="Floor Plans" />
    <title>%WEB_TITLE%</title>
    <link rel="manifest" href="/manifest.webmanifest" />
    <link rel="icon" href="/icons/tab.png" />
    <link rel="apple-touch-icon" href="/icons/apple.png" />
    <style>
      html,
      body,
      #root {
        height: 100%;
      }
      body {
        overflow: hidden;
        overscroll-behavior: none;
      }
      #root {
        display: flex;
      }
      /* Drawn inside the control, where no scrolling row can clip it. */
      :focus-visible {
        outline: 2px solid light-dark(#d01827, #ff6b70);
        outline-offset: -2px;
      }
      button:focus-visible,
      [role='radio']:focus-visible {
        box-shadow: inset 0 0 0 4px Canvas;
      }
    </style>
  </head>
  <body>
    <noscript>Floor Plan Creator needs JavaScript.</noscript>
    <div id="root"></div>
  </body>
</html>
