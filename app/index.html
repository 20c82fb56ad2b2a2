<!doctype html>
<html lang="{{language}}">
  <head>
    <meta charset="utf-8" />
    <meta
      name="viewport"
      content="width=device-width, initial-scale=1, viewport-fit=cover, interactive-widget=resizes-content"
    />
    <title>{{name}}</title>
    <meta name="description" content="Give away, swap, lend and ask for things nearby." />
    <meta name="theme-color" content="#ffffff" />
    <meta name="apple-mobile-web-app-title" content="{{shortName}}" />
    <link rel="icon" href="/icon.svg" type="image/svg+xml" />
    <link rel="apple-touch-icon" href="/apple-touch-icon.png" />
    <link rel="manifest" href="/manifest.webmanifest" />
    <style>
      html {
        color-scheme: light dark;
        background: light-dark(#ffffff, #2a2a2a);
      }
      html,
      body,
      #root {
        height: 100%;
        margin: 0;
      }
      body {
        overflow: hidden;
        /* A pull refreshes the list, not the page. */
        overscroll-behavior: none;
      }
      #root {
        display: flex;
      }
      [role='heading'] {
        overflow-wrap: anywhere;
      }
      input {
        text-overflow: ellipsis;
      }
      :focus-visible {
        outline: 2px solid light-dark(#a3540b, #ff9500);
        outline-offset: -2px;
      }

      /* The outline of the first screen, shown until the app has drawn it. */
      #splash {
        position: fixed;
        inset: 0;
        display: flex;
        flex-direction: column;
        background: Canvas;
        background: light-dark(#ffffff, #2a2a2a);
        color: light-dark(#2a2a2a, #ffffff);
        font:
          700 1.375rem/1.25 -apple-system,
          BlinkMacSystemFont,
          'Segoe UI',
          Roboto,
          Helvetica,
          Arial,
          sans-serif;
      }
      #outdated {
        padding: 24px;
        font: 1.0625rem/1.41 sans-serif;
      }
      #splash[hidden],
      html:lang(en) :is(#splash, #outdated) [lang='de'],
      html:lang(de) :is(#splash, #outdated) [lang='en'] {
        display: none;
      }
      #splash .hero {
        flex: 1;
        padding: calc(20px + env(safe-area-inset-top)) 20px;
        background: light-dark(#ffe9d4, #453725);
      }
      #splash .brand {
        display: grid;
        grid-template-columns: 40px 1fr;
        gap: 12px;
        align-items: center;
      }
      #splash .panel {
        margin-top: -20px;
        padding: 24px max(24px, 50% - 216px) calc(68px + env(safe-area-inset-bottom));
        border-radius: 20px 20px 0 0;
        background: inherit;
      }
      #splash .headline {
        font-size: min(1.875rem, 42px);
        line-height: 1.2;
        white-space: pre-line;
      }
      #splash .pitch {
        margin: 12px 0 20px;
        font-size: 1.0625rem;
        font-weight: 400;
        line-height: 1.41;
        color: light-dark(#666666, #b0b0b0);
      }
      #splash .header {
        display: grid;
        grid-template-columns: 32px 1fr 32px;
        align-items: center;
        height: 55px;
        padding: env(safe-area-inset-top) 16px 0;
        border-bottom: 1px solid light-dark(#eeeeee, #333333);
        font-size: min(1.25rem, 30px);
        font-weight: 600;
        text-align: center;
      }
      #splash .grid {
        display: grid;
        grid-template-columns: 1fr 1fr;
        gap: 62px 16px;
        padding: 12px max(16px, 50% - 584px);
      }
      #splash i {
        display: block;
        height: 190px;
        border-radius: 12px;
        background: light-dark(#f5f5f5, #222222);
      }
      #splash .search {
        grid-column: span 2;
        height: 48px;
        margin-bottom: -6px;
      }
      #splash .button {
        height: 52px;
        border-radius: 26px;
      }
    </style>
    <script type="module" src="/index.web.ts"></script>
  </head>
  <body>
    <p id="outdated" hidden>[[text:outdatedBrowser]]</p>
    <div id="root"></div>
    <!--welcome-->
    [[script:rolldown-runtime]][[script:rules]][[script:start]][[script:welcome]]
    <div id="splash" aria-hidden="true">
      <div class="hero"><div class="brand">[[logo]]{{name}}</div></div>
      <div class="panel">
        <div class="headline">[[text:headline]]</div>
        <div class="pitch">[[text:pitch]]</div>
        <noscript><div class="pitch">[[text:needsScripts]]</div></noscript>
        <i class="button"></i>
      </div>
    </div>
    <!--/welcome-->
    <!--home-->
    [[script:rolldown-runtime]][[script:rules]][[script:start]]
    <template id="next-scripts">[[script:home]][[script:post]]</template>
    <div id="splash" aria-hidden="true" data-signed-in>
      <div class="header">[[logo]]{{shortName}}</div>
      <div class="grid"><i class="search"></i><i></i><i></i><i></i><i></i><i></i><i></i></div>
    </div>
    <!--/home-->
  </body>
</html>
