<!doctype html>
<html lang="en">
  <head>
    <meta charset="utf-8" />
    <meta name="viewport" content="width=device-width, initial-scale=1" />
    <link rel="icon" href="data:," />
    <title>Squadra</title>
    <style>
      html,
      body,
      #root {
        height: 100%;
        margin: 0;
        overflow: hidden;
        /* Swipes and pinches go to the app, not to the browser's history and zoom. */
        touch-action: none;
        overscroll-behavior: none;
      }
      #root {
        display: flex;
        flex-direction: column;
      }
      /* Inter replaces the phone's system font. A phone has no scroll bars, focus rings or text selection. */
      * {
        font-family: 'Inter Variable', sans-serif !important;
        scrollbar-width: none;
        outline: none;
        user-select: none;
      }
      /* A covered screen keeps its layout, as on a phone. Without a size, its list would mount every row and load its images. */
      [aria-hidden='true'][style*='display: none'] {
        display: flex !important;
        visibility: hidden;
      }
      /* react-native-web ignores thumbColor while a switch is on. */
      div:has(+ input[role='switch']) {
        background-color: #fff !important;
      }
    </style>
  </head>
  <body>
    <div id="root"></div>
    <script type="module" src="./phone.tsx"></script>
  </body>
</html>
