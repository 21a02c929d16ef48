<!doctype html>
<html lang="%LANG_ISO_CODE%">
  <head>
    <meta charset="utf-8" />
    <meta name="viewport" content="width=device-width, initial-scale=1" />
    <title>%WEB_TITLE%</title>
    <style>
      html,
      body,
      #root {
        height: 100%;
      }
      body {
        overflow: hidden;
      }
      #root {
        display: flex;
      }
      /* With no specificity, so that a block's own outline styles win. This teal shows on every ground. */
      :where(:focus-visible) {
        outline: 2px solid #1590b5;
        outline-offset: 2px;
      }
      /* A scrolling view fills what holds it, which would clip a ring on the outside. */
      :where(div:not([role]):focus-visible) {
        outline-offset: -2px;
      }
      /* components/Layer draws its own panel and scrim, and still shows them as it leaves. */
      dialog {
        all: unset;
        position: fixed;
        inset: 0;
      }
      dialog::backdrop {
        background: none;
      }
    </style>
  </head>
  <body>
    <noscript>This app needs JavaScript.</noscript>
    <div id="root"></div>
  </body>
</html>
