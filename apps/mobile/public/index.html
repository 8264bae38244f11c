<!doctype html>
<html lang="ja">
  <head>
    <meta charset="utf-8" />
    <meta name="viewport" content="width=device-width, initial-scale=1, viewport-fit=cover" />
    <title>どなた</title>
    <style>
      html,
      body,
      #root {
        height: 100%;
      }
      body {
        overflow: hidden;
        /* Each Poppins weight is a family of its own, and must not be emboldened again. */
        font-synthesis: none;
        /* Start no line with a small kana, and leave no character alone on a last line. */
        line-break: strict;
        text-wrap-style: pretty;
      }
      #root {
        display: flex;
      }
      /* A covered screen keeps its layout, as on a phone, or its list would lose the reader's place. */
      [aria-hidden='true'][style*='display: none'] {
        display: flex !important;
        visibility: hidden;
      }
    </style>
  </head>
  <body>
    <div id="root"></div>
  </body>
</html>
