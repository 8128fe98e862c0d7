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
        margin: 0;
        overflow: hidden;
      }
      #root {
        display: flex;
      }
      /* Leaflet's "plus-lighter" draws a white line where scaled tiles overlap, and "normal" blurs them. */
      #root img.leaflet-tile {
        mix-blend-mode: darken;
      }
      #splash {
        flex: 1;
        display: grid;
        place-content: center;
        justify-items: center;
        gap: 16px;
        background: #8b1d3b;
        color: #fff;
        accent-color: #fff;
        font:
          600 20px system-ui,
          sans-serif;
      }
      #first-map {
        position: absolute;
        top: 0;
        right: 0;
        overflow: hidden;
        background: #dfddd7;
      }
      #first-map > * {
        position: absolute;
      }
      #first-map small {
        right: 0;
        bottom: 0;
        padding: 2px 8px;
        background: #fff;
        color: #333;
        font-size: 11px;
        font-weight: 400;
      }
      /* The name and the progress bar move to where the tabs will be. */
      #splash:has(#first-map) {
        place-content: end center;
        gap: 4px;
        padding-bottom: 8px;
        font-size: 16px;
      }
    </style>
  </head>
  <body>
    <div id="root">
      <!-- Shown until the app has loaded and takes its place. -->
      <div id="splash">
        <span id="splash-name">Alpine Tours</span>
        <progress aria-labelledby="splash-name"></progress>
        <noscript>This app needs JavaScript.</noscript>
      </div>
    </div>
  </body>
</html>
