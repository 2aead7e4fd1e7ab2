<!doctype html>
<html lang="%LANG_ISO_CODE%">
  <head>
    <meta charset="utf-8" />
    <!-- The keyboard shrinks the page, so that it never covers an input or its button. -->
    <meta
      name="viewport"
      content="width=device-width, initial-scale=1, interactive-widget=resizes-content"
    />
    <title>%WEB_TITLE%</title>
    <link rel="manifest" href="/manifest.webmanifest" />
    <link rel="apple-touch-icon" href="/icon-192.png" />
    <style>
      html,
      body,
      #root {
        height: 100%;
      }
      /* Dark before the app has loaded, too. */
      html {
        color-scheme: dark;
        background: black;
        /* Pulling a sheet down must not reload the page. */
        overscroll-behavior: none;
      }
      body {
        margin: 0;
        overflow: hidden;
      }
      #root {
        display: flex;
      }

      /* What is in view until the app draws its first screen, in the colours of theme.js. */
      #opening {
        position: fixed;
        inset: 0;
        display: grid;
        place-content: center;
        justify-items: center;
        gap: 16px;
        padding: 20px;
        color: #aaa;
        font:
          16px/1.4 system-ui,
          sans-serif;
        text-align: center;
      }
      #root:not(:empty) + #opening {
        display: none;
      }
      #opening h1,
      #opening p {
        margin: 0;
      }
      #opening h1 {
        color: white;
      }
      #opening .bar {
        width: 160px;
        height: 4px;
        background: #333;
      }
      #opening .bar::before {
        content: '';
        display: block;
        height: 100%;
        background: #ffc107;
        transform-origin: left;
        animation: fill 30s cubic-bezier(0.1, 0.9, 0.2, 0.95) both;
      }
      #opening a {
        padding: 12px;
        color: #ffc107;
        animation: appear 0s 25s backwards;
      }
      @keyframes fill {
        from {
          transform: scaleX(0);
        }
      }
      @keyframes appear {
        from {
          visibility: hidden;
        }
      }
    </style>
  </head>
  <body>
    <div id="root"></div>
    <div id="opening" data-testid="opening">
      <svg width="80" height="80" viewBox="0 0 50 50" aria-hidden="true">
        <rect width="50" height="50" rx="12" fill="#ffc107" />
        <path
          d="M7.5 18h7v7h-7zm14 0h7v7h-7zm14 0h7v7h-7zm-21 7h7v7h-7zm14 0h7v7h-7z"
          fill="#04223a"
        />
      </svg>
      <h1>Taksi</h1>
      <p>Narxi oldindan maʼlum<br /><span lang="ru">Цена известна заранее</span></p>
      <div class="bar"></div>
      <small>Ochilmoqda · <span lang="ru">Открываем</span></small>
      <noscript>JavaScriptni yoqing · <span lang="ru">Включите JavaScript</span></noscript>
      <a href="">Qayta urinish · <span lang="ru">Повторить</span></a>
    </div>
  </body>
</html>
