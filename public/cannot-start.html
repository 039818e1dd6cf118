<!doctype html>
<!-- Capacitor shows this in a WebView too old for the app, and on either platform if the app fails to load. -->
<html lang="en">
  <head>
    <meta charset="utf-8" />
    <title>Ventilator Simulation</title>
    <meta name="viewport" content="width=device-width, initial-scale=1" />
    <link rel="icon" type="image/svg+xml" href="icon.svg" />
    <style>
      body {
        max-width: 28em;
        margin: 0 auto;
        padding: 72px 24px 24px;
        background: #0b4145;
        color: #eaf8f4;
        font: 17px/1.4 sans-serif;
      }
      h1 {
        color: #7be8c4;
        font-size: 24px;
        line-height: 1.2;
      }
    </style>
  </head>
  <body>
    <main>
      <h1>Ventilator Simulation cannot start</h1>
      <p>
        On Android, it needs WebView 111 or later. In the Play Store, update <b>Android System WebView</b> and
        <b>Chrome</b>, then open this app again. On a Huawei phone without them, update <b>Huawei WebView</b> to version
        15 or later.
      </p>
      <p>If they are up to date, or this is an iPhone, close the app and open it again.</p>
    </main>
  </body>
</html>
