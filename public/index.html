<!doctype html>
<html lang="en">
  <head>
    <meta charset="utf-8" />
    <meta name="viewport" content="width=device-width, initial-scale=1, viewport-fit=cover" />
    <meta name="color-scheme" content="light dark" />
    <meta name="theme-color" content="#efe8d9" media="(prefers-color-scheme: light)" />
    <meta name="theme-color" content="#14110d" media="(prefers-color-scheme: dark)" />
    <link rel="manifest" href="/manifest.json" />
    <link rel="apple-touch-icon" href="/icon-192.png" />
    <title>%WEB_TITLE%</title>
    <style>
      html,
      body,
      #root {
        height: 100%;
        margin: 0;
      }
      body {
        overflow: hidden;
        background: #efe8d9;
        font-family: JazzText, system-ui, sans-serif;
      }
      #root {
        display: flex;
      }
      .box {
        display: flex;
        flex-direction: column;
        box-sizing: border-box;
        min-width: 0;
        margin: 0;
        padding: 0;
        border: 0 solid;
        cursor: inherit;
      }
      .pressable {
        cursor: pointer;
      }
      .pressable:active {
        opacity: 0.6;
      }
      .key-bed {
        position: absolute;
        inset: 0;
        background: currentColor;
      }
      .key {
        position: absolute;
        align-items: center;
        justify-content: flex-end;
        color: inherit;
        background: var(--white);
        border-width: 2px 1px 2px 0;
        border-radius: 0 0 3px 3px;
      }
      .key.black {
        background: var(--black);
      }
      .key[aria-pressed='true'] {
        background: var(--lit);
      }
      .picture {
        display: none;
        flex: 1;
      }
      .picture .tapped {
        opacity: 0.6 !important;
      }
      .first-visit .light.welcome,
      .later-visit .light.title {
        display: flex;
      }
      @media (prefers-color-scheme: dark) {
        #root .light {
          display: none;
        }
        .first-visit .dark.welcome,
        .later-visit .dark.title {
          display: flex;
        }
        body {
          background: #14110d;
        }
      }
    </style>
    <script>
      // Chooses which picture stands in #root until the app takes its place.
      document.documentElement.className = 'later-visit';
      try {
        if (location.pathname === '/' && localStorage.length === 0)
          document.documentElement.className = 'first-visit';
      } catch {}
      // The app acts on the last tap on that picture: see src/startup/paintedTap.web.ts.
      addEventListener('click', ({ target }) => {
        const button = target.closest?.('.picture button');
        if (!button) return;
        document.querySelector('.picture .tapped')?.classList.remove('tapped');
        button.classList.add('tapped');
        document.documentElement.dataset.tapped = button.dataset.label;
      });
    </script>
  </head>
  <body>
    <noscript>Jazz Piano Practice needs JavaScript.</noscript>
    <div id="root"></div>
  </body>
</html>
