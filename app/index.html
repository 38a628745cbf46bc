<!doctype html>
<html lang="en">
  <head>
    <meta charset="utf-8" />
    <meta name="viewport" content="width=device-width, initial-scale=1, viewport-fit=cover, interactive-widget=resizes-content" />
    <meta name="theme-color" content="#1976D2" />
    <title>Restaurant POS</title>
    <link rel="icon" href="/icon.svg" />
    <link rel="apple-touch-icon" href="/icon-192.png" />
    <link rel="manifest" href="/manifest.json" />
    <style>
      html,
      body,
      #root {
        height: 100%;
      }
      body {
        display: flex;
        flex-direction: column;
        margin: 0;
        overflow: hidden;
        background: #f5f5f5;
        -webkit-tap-highlight-color: transparent;
      }
      #root {
        display: flex;
        min-height: 0;
      }
      #too-old {
        margin: 0;
        padding: 8px 16px;
        background: #b71c1c;
        color: #fff;
        font: 14px sans-serif;
      }
      /* This unit came with just the oldest supported browsers. An older one may not get as far as running a script. */
      @supports (width: 1rlh) {
        #too-old {
          display: none;
        }
      }
      /* Orange shows on cards and pages in both themes, and the white inside it on the header and solid buttons. Fields draw their own. */
      :focus-visible {
        outline: none;
      }
      :focus-visible:not(input, textarea, [tabindex='-1']),
      input[type='date']:focus-within {
        outline: 3px solid #e65100;
        outline-offset: -3px;
        box-shadow: inset 0 0 0 5px #fff;
      }
      @media (prefers-color-scheme: dark) {
        body {
          background: #121212;
        }
      }
    </style>
  </head>
  <body>
    <noscript>Restaurant POS needs JavaScript.</noscript>
    <p id="too-old">This browser is too old for Restaurant POS. Use Safari or iOS 16.4, Chrome or Edge 111, Firefox 120, or later.</p>
    <div id="root"></div>
    <script type="module" src="/index.web.ts"></script>
  </body>
</html>
