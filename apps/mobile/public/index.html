<!doctype html>
<html lang="en">
  <head>
    <meta charset="utf-8" />
    <meta
      name="viewport"
      content="width=device-width, initial-scale=1, viewport-fit=cover, interactive-widget=resizes-content"
    />
    <title>Tagalong</title>
    <style>
      :root {
        color-scheme: light dark;
        background: light-dark(#fcfbff, #121418);
      }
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
      #root:empty::before {
        content: "Tagalong";
        flex: 1;
        align-content: center;
        background: light-dark(#0b57c2, #12305e);
        color: white;
        font:
          600 28px system-ui,
          sans-serif;
        text-align: center;
      }
    </style>
  </head>
  <body>
    <noscript>Tagalong needs JavaScript.</noscript>
    <div id="root"></div>
  </body>
</html>
