<!doctype html>
<html lang="en">
  <head>
    <meta charset="utf-8" />
    <meta
      name="viewport"
      content="width=device-width, initial-scale=1, viewport-fit=cover, interactive-widget=resizes-content"
    />
    <meta name="theme-color" content="#0f172a" />
    <meta name="description" content="Record motorcycle rides and find people to ride with." />
    <title>Moto Social</title>
    <link rel="manifest" href="/manifest.webmanifest" />
    <link rel="apple-touch-icon" href="/icon-192.png" />
    <style id="expo-reset">
      html,
      body,
      #root {
        height: 100%;
      }
      body {
        overflow: hidden;
        background: #0f172a;
        color: #ffffff;
      }
      #root {
        display: flex;
        flex: 1;
      }
      /* Until the app has drawn something of its own. */
      #root:empty {
        background: url('/icon-192.png') center / 96px no-repeat;
      }
    </style>
  </head>
  <body>
    <noscript>Moto Social needs JavaScript.</noscript>
    <div id="root"></div>
  </body>
</html>
