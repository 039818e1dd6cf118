<!doctype html>
<!-- A page translator replaces text nodes, and the live values in them would freeze. -->
<html lang="en" translate="no">
  <head>
    <meta charset="utf-8" />
    <title>Ventilator Simulation</title>
    <base href="./" />
    <meta name="viewport" content="width=device-width, initial-scale=1, viewport-fit=cover" />
    <meta name="text-scale" content="scale" />
    <meta name="color-scheme" content="light dark" />
    <meta name="theme-color" content="#0b4145" />
    <meta name="format-detection" content="telephone=no" />
    <link rel="icon" type="image/svg+xml" href="icon.svg" />
  </head>
  <body>
    <app-root></app-root>
  </body>
</html>
