<!doctype html>
<html lang="en">
  <head>
    <meta charset="utf-8" />
    <meta name="viewport" content="width=device-width, initial-scale=1" />
    <!-- When its connection drops, Firestore's SDK asks google.com for an image. -->
    <meta
      http-equiv="Content-Security-Policy"
      content="img-src 'self' data: blob: http://127.0.0.1:*"
    />
    <title>Goldrung</title>
    <link rel="icon" href="data:," />
    <style>
      html,
      body {
        height: 100%;
        margin: 0;
        overflow: hidden;
        background: #050505;
        color-scheme: dark;
      }
      body,
      #root {
        display: flex;
        flex-direction: column;
      }
      #root {
        flex: 1;
        min-height: 0;
      }
      /* As on a phone, covered screens and tabs stay laid out but are not drawn. Otherwise lists lose their place. */
      [aria-hidden='true']:is(
        [style*='display: none'],
        [style*='z-index: -1']
      ) {
        display: flex !important;
        content-visibility: hidden;
      }
      /* As on a phone, the swipe gesture round this list gets the sideways drags inside it. */
      [data-testid='quote-list'] * {
        touch-action: pan-y;
      }
      #data-label {
        background: #f3b34a;
        color: #050505;
        font:
          600 11px/16px system-ui,
          sans-serif;
        text-align: center;
      }
    </style>
  </head>
  <body>
    <header id="data-label"></header>
    <main id="root"></main>
    <script id="settings" type="application/json">
      "{{settings}}"
    </script>
    <script src="{{bundle}}"></script>
  </body>
</html>
