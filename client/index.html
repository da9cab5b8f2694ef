<!doctype html>
<html lang="en">
  <head>
    <meta charset="utf-8" />
    <title>Doorbeen</title>
    <base href="/" />
    <meta name="viewport" content="width=device-width, initial-scale=1" />
    <meta name="description" content="Search India's web, images, videos and news, in any script." />
    <link rel="icon" href="favicon.svg" type="image/svg+xml" />
    <link rel="search" href="opensearch.xml" type="application/opensearchdescription+xml" title="Doorbeen" />
    <script>
      // Runs before the first paint, in any browser. The app replays `earlyClickedButton` once it is interactive.
      document.addEventListener('click', function (event) {
        window.earlyClickedButton = event.target.closest('button[type=button]');
      });
      if (Object.hasOwn) document.documentElement.setAttribute('data-scripts', '');
      document.documentElement.setAttribute('data-loading', '');
      addEventListener('DOMContentLoaded', function () {
        document.documentElement.removeAttribute('data-loading');
      });
      // Web fonts would take the connections that the first thumbnails need.
      if (location.pathname === '/images') {
        document.documentElement.setAttribute('data-defer-fonts', '');
        addEventListener('load', function () {
          document.documentElement.removeAttribute('data-defer-fonts');
        });
      }
      try {
        if (localStorage.theme) document.documentElement.setAttribute('data-theme', localStorage.theme);
      } catch (storageError) {}
    </script>
    <style>
      html:not([data-scripts]) button[type='button']:enabled {
        display: none;
      }

      html:not([data-scripts]) app-icon-button {
        width: 12px;
      }
    </style>
  </head>
  <body>
    <app-root>
      <noscript>
        <p class="panel-foot">
          Doorbeen is busy, or this page needs JavaScript. Please try again in a moment.
          <span lang="hi">दूरबीन व्यस्त है, या इस पेज के लिए JavaScript ज़रूरी है। थोड़ी देर में फिर कोशिश करें।</span>
          <a href="/">Doorbeen</a>
        </p>
      </noscript>
    </app-root>
  </body>
</html>
