<!doctype html>
<html lang="en">
  <head>
    <meta charset="utf-8" />
    <meta
      name="viewport"
      content="width=device-width, initial-scale=1, viewport-fit=cover, interactive-widget=resizes-content"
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
      }
      #root {
        display: flex;
      }
      /* In a layer, so that a component's own styles win. */
      @layer elements {
        .box,
        .words {
          box-sizing: border-box;
          margin: 0;
          padding: 0;
          border: 0 solid;
          background: none;
        }
        .box {
          display: flex;
          flex-direction: column;
          flex-shrink: 0;
          align-content: flex-start;
          align-items: stretch;
          min-width: 0;
          min-height: 0;
        }
        .words {
          font-weight: normal;
          white-space: pre-wrap;
          overflow-wrap: break-word;
        }
        button:enabled {
          cursor: pointer;
          touch-action: manipulation;
        }
        button:enabled:active {
          box-shadow: inset 0 0 0 100vmax #80808040;
        }
      }
    </style>
  </head>
  <body>
    <noscript>This app needs JavaScript.</noscript>
    <div id="root"></div>
  </body>
</html>
