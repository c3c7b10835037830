<!doctype html>
<html lang="en">
  <head>
    <meta charset="utf-8" />
    <meta
      name="viewport"
      content="width=device-width, initial-scale=1, viewport-fit=cover, interactive-widget=resizes-content"
    />
    <meta name="theme-color" content="#FFF8E9" />
    <meta name="color-scheme" content="only light" />
    <meta name="robots" content="noindex" />
    <meta name="referrer" content="no-referrer" />
    <!--preview-->
    <link
      rel="icon"
      href="data:image/svg+xml,%3Csvg xmlns='http://www.w3.org/2000/svg' viewBox='0 0 32 32'%3E%3Ccircle cx='10' cy='10' r='9' fill='%23FF9191'/%3E%3Ccircle cx='25' cy='17' r='6' fill='%2349DC95'/%3E%3Ccircle cx='13' cy='26' r='5' fill='%236198FF'/%3E%3C/svg%3E"
    />
    <title>Kinfetti</title>
    <style>
      html,
      body,
      #root {
        height: 100%;
      }
      body {
        margin: 0;
        overflow: hidden;
        overscroll-behavior: none;
        background: #fff8e9;
      }
      #root {
        display: flex;
      }
      :lang(ko) {
        word-break: keep-all;
      }
      #root:empty::before {
        content: "";
        width: 18px;
        height: 18px;
        margin: auto;
        border-radius: 50%;
        background: #49dc95;
        box-shadow:
          -30px 0 #ff9191,
          30px 0 #6198ff;
        animation: breathe 0.7s ease-in-out infinite alternate;
      }
      @keyframes breathe {
        from {
          opacity: 0.35;
        }
      }
    </style>
  </head>
  <body>
    <!--noscript-->
    <div id="root"></div>
    <!--boot-->
  </body>
</html>
