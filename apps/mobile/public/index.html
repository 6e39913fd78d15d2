<!doctype html>
<html lang="en">
  <head>
    <meta charset="utf-8" />
    <meta
      name="viewport"
      content="width=device-width, initial-scale=1, viewport-fit=cover, interactive-widget=resizes-content"
    />
    <meta name="color-scheme" content="light dark" />
    <link rel="icon" href="/favicon.svg" />
    <title>%WEB_TITLE%</title>
    <style>
      html,
      body,
      #root {
        height: 100%;
      }
      body {
        overflow: hidden;
        background: light-dark(#ffffff, #0b1218);
        -webkit-font-smoothing: antialiased;
      }
      #root {
        display: flex;
      }
      :focus-visible {
        outline: 2px solid light-dark(#0b4f6c, #8fd3f0);
        outline-offset: 2px;
      }
      /* A scrolling area would clip a ring outside itself. */
      [tabindex='0']:not([role]):focus-visible {
        outline-offset: -2px;
      }
      h1:focus-visible {
        outline: none;
      }
      /* As on a phone. Otherwise each tap also has the browser look for a place for its caret. */
      [role='button'],
      [role='tab'] {
        -webkit-user-select: none;
        user-select: none;
      }
      @media (hover: hover) {
        :is([role='button'], [role='tab']):not([aria-disabled]):hover {
          filter: contrast(0.94);
        }
      }
    </style>
  </head>
  <body>
    <noscript>Turn on JavaScript to use your account.</noscript>
    <div id="root"></div>
  </body>
</html>
