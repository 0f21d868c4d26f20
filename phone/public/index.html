<!doctype html>
<html lang="en">
  <head>
    <meta charset="utf-8" />
    <meta
      name="viewport"
      content="width=device-width, initial-scale=1, viewport-fit=cover, interactive-widget=resizes-content"
    />
    <meta name="color-scheme" content="light dark" />
    <meta name="theme-color" content="#faf9f8" media="(prefers-color-scheme: light)" />
    <meta name="theme-color" content="#11151b" media="(prefers-color-scheme: dark)" />
    <title>Startup Workspace</title>
    <link rel="icon" href="/icon.svg" />
    <link rel="apple-touch-icon" href="/icon-512.png" />
    <link rel="manifest" href="/manifest.json" />
    <style>
      :root {
        --font: -apple-system, BlinkMacSystemFont, 'Segoe UI', Roboto, Helvetica, Arial, sans-serif;
      }
      html,
      body,
      #root {
        height: 100%;
      }
      body {
        overflow: hidden;
        background: #f5f7fa;
      }
      #root {
        display: flex;
      }
      /* Inside the control, where a card's edge cannot cut it off. */
      :focus-visible {
        outline-offset: -2px;
      }
      /* A page or tab that is out of sight keeps its place, but is not painted. */
      [inert] {
        content-visibility: hidden;
      }
      .opening {
        margin: auto;
        font: 14px/2 var(--font);
        text-align: center;
        color: #616161;
      }
      .opening strong {
        display: block;
        font-size: 22px;
        font-weight: 800;
        color: #1976d2;
      }
      @media (prefers-color-scheme: dark) {
        body {
          background: #11151b;
        }
        .opening {
          color: #b3b4b6;
        }
        .opening strong {
          color: #64b5f6;
        }
      }
    </style>
  </head>
  <body>
    <noscript>Startup Workspace needs JavaScript.</noscript>
    <!-- The app replaces this. Meanwhile it has the browser load the fonts that Today uses. -->
    <div id="root">
      <p class="opening"><strong>Startup Workspace</strong> Opening your day…</p>
    </div>
  </body>
</html>
