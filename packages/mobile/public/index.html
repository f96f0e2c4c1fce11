<!doctype html>
<html lang="%LANG_ISO_CODE%">
  <head>
    <meta charset="utf-8" />
    <meta name="viewport" content="width=device-width, initial-scale=1, viewport-fit=cover" />
    <meta name="color-scheme" content="light dark" />
    <meta name="theme-color" content="#f5f7f9" media="(prefers-color-scheme: light)" />
    <meta name="theme-color" content="#0f1621" media="(prefers-color-scheme: dark)" />
    <title>%WEB_TITLE%</title>
    <style>
      /* The theme's page colours, so that nothing flashes before the scripts run. */
      html {
        background: #f5f7f9;
      }
      @media (prefers-color-scheme: dark) {
        html {
          background: #0f1621;
        }
      }
      html,
      body,
      #root {
        height: 100%;
        margin: 0;
      }
      body {
        overflow: hidden;
      }
      #root {
        display: flex;
      }
      /* Icons stay within their boxes, and clipping each one costs time in every frame. */
      svg {
        overflow: visible;
      }
    </style>
  </head>
  <body>
    <noscript>
      <p lang="he" dir="rtl">כדי להשתמש באפליקציה יש להפעיל JavaScript.</p>
      <p lang="ar" dir="rtl">لاستخدام التطبيق يجب تفعيل JavaScript.</p>
      <p lang="en">Turn on JavaScript to use this app.</p>
    </noscript>
    <div id="root"></div>
  </body>
</html>
