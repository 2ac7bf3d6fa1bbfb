<!doctype html>
<html lang="%LANG_ISO_CODE%">
  <head>
    <meta charset="utf-8" />
    <meta name="viewport" content="width=device-width, initial-scale=1" />
    <meta name="theme-color" content="#0f2f3b" />
    <title>%WEB_TITLE%</title>
    <link rel="manifest" href="manifest.json" />
    <link rel="apple-touch-icon" href="icon-180.png" />
    <style>
      html,
      body,
      #root {
        height: 100%;
        margin: 0;
      }
      body {
        overflow: hidden;
        background: #0f2f3b;
      }
      #root {
        display: flex;
      }
      #loading {
        position: fixed;
        inset: 0;
        display: grid;
        place-content: center;
        justify-items: center;
        padding: 24px;
        background: #0f2f3b;
        color: #87fbff;
        font: 16px/1.5 sans-serif;
        text-align: center;
      }
      #loading svg {
        width: 190px;
      }
      #loading progress {
        accent-color: #87fbff;
        color-scheme: dark;
      }
      #loading a {
        display: block;
        padding: 12px;
        color: inherit;
      }
    </style>
  </head>
  <body>
    <div id="root"></div>
    <div id="loading">
      <!-- logo -->
      <progress aria-label="Loading"></progress>
      <p role="alert" hidden>
        The app couldn't load. Check your connection.
        <a
          href="#"
          onclick="
            location.reload();
            return false;
          "
          >Try again</a
        >
      </p>
      <noscript>This app needs JavaScript.</noscript>
    </div>
    <script>
      // A script that fails to arrive tells only listeners that capture.
      addEventListener(
        'error',
        () => {
          const loading = document.getElementById('loading');
          if (!loading) return;
          loading.querySelector('progress').hidden = true;
          loading.querySelector('p').hidden = false;
        },
        true
      );
    </script>
  </body>
</html>
