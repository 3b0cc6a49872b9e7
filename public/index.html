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
        overflow: hidden;
      }
      #root {
        display: flex;
      }
      /* A covered screen or tab is collapsed, and a list with no size forgets the reader's place. */
      main div[aria-hidden='true'][style*='display: none'] {
        display: flex !important;
        content-visibility: hidden;
      }
    </style>
  </head>
  <body>
    <noscript>இந்தச் செயலி இயங்க, உலாவியில் ஜாவாஸ்கிரிப்டை அனுமதியுங்கள்.</noscript>
    <div id="root"></div>
    <script>
      // Both are slow the first time, so they are done while the app's script downloads.
      document.fonts.forEach((font) => font.load().catch(() => {}));
      Intl.DateTimeFormat().resolvedOptions();
    </script>
  </body>
</html>
