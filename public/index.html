<!doctype html>
<html lang="en">
  <head>
    <meta charset="utf-8" />
    <meta
      name="viewport"
      content="width=device-width, initial-scale=1, interactive-widget=resizes-content"
    />
    <meta name="color-scheme" content="light dark" />
    <title>%WEB_TITLE%</title>
    <style>
      html,
      body,
      #root {
        height: 100%;
      }
      body {
        overflow: hidden;
        word-break: keep-all;
      }
      #root {
        display: flex;
        flex: 1;
      }
      /* Fields draw their own focus ring, and notes grow as on a phone. */
      input,
      textarea {
        outline: none;
      }
      textarea {
        field-sizing: content;
      }
      /* As a flex box, a long list is laid out again for each key typed above it. */
      ul[role='list'] {
        display: block;
      }
    </style>
  </head>
  <body>
    <noscript>This app needs JavaScript.</noscript>
    <div id="root"></div>
  </body>
</html>
