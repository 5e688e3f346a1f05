<!doctype html>
<html lang="%LANG_ISO_CODE%">
  <head>
    <meta charset="utf-8" />
    <!-- The on-screen keyboard shrinks the page, so it never covers a field or its Save button. -->
    <meta
      name="viewport"
      content="width=device-width, initial-scale=1, viewport-fit=cover, interactive-widget=resizes-content"
    />
    <title>%WEB_TITLE%</title>
    <meta name="theme-color" content="#FAF5EC" media="(prefers-color-scheme: light)" />
    <meta name="theme-color" content="#171311" media="(prefers-color-scheme: dark)" />
    <link rel="manifest" href="/manifest.json" />
    <link rel="icon" href="/icons/favicon.png" sizes="48x48" />
    <link rel="apple-touch-icon" href="/icons/apple-touch.png" />
    <style>
      html {
        color-scheme: light dark;
        background: light-dark(#faf5ec, #171311);
        /* A stray pull must not reload the page, nor a quick second tap zoom it. */
        overscroll-behavior: none;
        touch-action: manipulation;
      }
      html,
      body,
      #root {
        height: 100%;
      }
      body {
        margin: 0;
        overflow: hidden;
        /* The splash: it stays until the app paints over it. */
        background: url('/icons/splash.png') center / 112px no-repeat;
      }
      #root {
        display: flex;
      }
      * {
        scrollbar-color: light-dark(#8f8071, #86786c) transparent;
        scrollbar-width: thin;
      }
      ::selection {
        background: #ff846659;
      }
      @media (hover: hover) {
        [role][tabindex='0']:not([role='group'], input, [role='dialog']):hover {
          filter: brightness(0.95);
        }
      }
      /* :where() lets a control that draws its own ring switch this one off. */
      :where(:focus-visible) {
        outline: 2px solid light-dark(#241b16, #f6eee3);
        outline-offset: 1px;
      }
      /* A heading takes the focus only to be read out. */
      h1 {
        outline: none;
      }
    </style>
    <script>
      // The theme chosen in Settings, known before the database is open.
      document.documentElement.style.colorScheme = localStorage.getItem('color-scheme') ?? '';
    </script>
  </head>
  <body>
    <noscript>Recipe Cooking Timer needs JavaScript. Turn it on and reload this page.</noscript>
    <div id="root"></div>
  </body>
</html>
