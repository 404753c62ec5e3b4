<!doctype html>
<html lang="en">
  <head>
    <meta charset="utf-8" />
    <meta
      name="viewport"
      content="width=device-width, initial-scale=1, viewport-fit=cover, interactive-widget=resizes-content"
    />
    <meta name="color-scheme" content="light dark" />
    <meta name="theme-color" content="#a9e2de" media="(prefers-color-scheme: light)" />
    <meta name="theme-color" content="#0b4143" media="(prefers-color-scheme: dark)" />
    <title>%WEB_TITLE%</title>
    <link rel="manifest" href="/manifest.webmanifest" />
    <link rel="apple-touch-icon" href="/icons/apple-touch.png" />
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
      #splash {
        position: fixed;
        inset: 0;
        display: grid;
        place-content: center;
        justify-items: center;
        gap: 20px;
        font:
          600 24px Georgia,
          serif;
        color: #151d1c;
        background: #f6fbfa;
      }
      @media (prefers-color-scheme: dark) {
        #splash {
          color: #e4ecea;
          background: #101616;
        }
      }
    </style>
  </head>
  <body>
    <div id="root"></div>
    <!-- Shown until the cards are loaded. src/device/launch.web.ts removes it. -->
    <div id="splash">
      <img src="/icons/192.png" width="96" height="96" alt="" fetchpriority="high" />
      Allergy Cards
      <noscript>This app needs JavaScript.</noscript>
    </div>
  </body>
</html>
