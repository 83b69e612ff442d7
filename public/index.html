<!doctype html>
<html lang="%LANG_ISO_CODE%">
  <head>
    <meta charset="utf-8" />
    <meta name="viewport" content="width=device-width, initial-scale=1, viewport-fit=cover" />
    <meta name="color-scheme" content="light dark" />
    <meta name="theme-color" media="(prefers-color-scheme: light)" content="#5a1826" />
    <meta name="theme-color" media="(prefers-color-scheme: dark)" content="#3b141d" />
    <title>%WEB_TITLE%</title>
    <style>
      /* The app's own paper and ink, so that nothing flashes before the first draw. */
      html {
        background: #fbf7f2;
        color: #241a19;
      }
      @media (prefers-color-scheme: dark) {
        html {
          background: #171212;
          color: #f2e7e3;
        }
      }
      /* Screens scroll inside the root, as they do on a phone. */
      html,
      body,
      #root {
        height: 100%;
      }
      body {
        margin: 0;
        overflow: hidden;
      }
      #root {
        display: flex;
        flex: 1;
      }
    </style>
  </head>
  <body>
    <!-- The build fills this from each language's table. -->
    <noscript></noscript>
    <div id="root"></div>
  </body>
</html>
