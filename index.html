<!doctype html>
<html lang="ko">
  <head>
    <meta charset="UTF-8" />
    <meta
      name="viewport"
      content="width=device-width, initial-scale=1, viewport-fit=cover, interactive-widget=resizes-content"
    />
    <!--head-->
    <title>여행 커뮤니티</title>
    <meta name="description" content="나라와 도시별로 묻고 답하는 여행 커뮤니티" />
    <!--/head-->
    <meta name="color-scheme" content="light dark" />
    <meta name="theme-color" content="#ffffff" media="(prefers-color-scheme: light)" />
    <meta name="theme-color" content="#182129" media="(prefers-color-scheme: dark)" />
    <meta name="format-detection" content="telephone=no" />
    <link rel="icon" href="/icon.svg" type="image/svg+xml" />
    <link rel="apple-touch-icon" href="/icon-192.png" />
    <script type="module" src="/src/main.ts"></script>
  </head>
  <body>
    <!--content-->
    <noscript><a href="/emergency">긴급 도움 · Emergency help</a></noscript>
    <!--/content-->
    <div id="app">
      <!-- Shown while the app downloads, which also has the browser load the fonts meanwhile. -->
      <p class="launch"><b>여행 커뮤니티</b> Travel Community</p>
    </div>
  </body>
</html>
