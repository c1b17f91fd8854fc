<!doctype html>
<html lang="en">
  <head>
    <meta charset="utf-8" />
    <meta name="viewport" content="width=device-width, initial-scale=1" />
    <meta name="color-scheme" content="light dark" />
    <title>%WEB_TITLE%</title>
    <meta name="theme-color" content="#f5f5f5" media="(prefers-color-scheme: light)" />
    <meta name="theme-color" content="#000000" media="(prefers-color-scheme: dark)" />
    <link rel="manifest" href="/app.webmanifest" />
    <link rel="apple-touch-icon" href="/icons/192.png" />
    <link rel="preload" href="/fonts/regular.woff2" as="font" crossorigin />
    <link rel="preload" href="/fonts/semibold.woff2" as="font" crossorigin />
    <link rel="preload" href="/fonts/icons.woff2" as="font" crossorigin />
    <style>
      /* A browser's time field holds U+202F, a narrow space, which must not fetch a whole font. */
      @font-face {
        font-family: IBMPlexSans_400Regular;
        src: url(/fonts/regular.ttf);
        font-display: swap;
        unicode-range: U+100-202E, U+2030-DFFF, U+FB00-FFFF;
      }
      @font-face {
        font-family: IBMPlexSans_400Regular;
        src: url(/fonts/regular.woff2);
        font-display: swap;
        unicode-range: U+0-FF, U+2013-2014, U+2018-2019, U+201C-201D, U+2022, U+2026, U+2192;
      }
      @font-face {
        font-family: IBMPlexSans_600SemiBold;
        src: url(/fonts/semibold.ttf);
        font-display: swap;
        unicode-range: U+100-202E, U+2030-DFFF, U+FB00-FFFF;
      }
      @font-face {
        font-family: IBMPlexSans_600SemiBold;
        src: url(/fonts/semibold.woff2);
        font-display: swap;
        unicode-range: U+0-FF, U+2013-2014, U+2018-2019, U+201C-201D, U+2022, U+2026, U+2192;
      }
      @font-face {
        font-family: IBMPlexMono_400Regular;
        src: url(/fonts/mono.ttf);
        font-display: swap;
        unicode-range: U+100-202E, U+2030-DFFF, U+FB00-FFFF;
      }
      @font-face {
        font-family: IBMPlexMono_400Regular;
        src: url(/fonts/mono.woff2);
        font-display: swap;
        unicode-range: U+0-FF, U+2013-2014, U+2018-2019, U+201C-201D, U+2022, U+2026, U+2192;
      }
      @font-face {
        font-family: ionicons;
        src: url(/fonts/icons.woff2);
      }
      html,
      body,
      #root {
        height: 100%;
      }
      body {
        margin: 0;
        overflow: hidden;
        background: #f5f5f5;
      }
      #root {
        display: flex;
      }
      @media (prefers-color-scheme: dark) {
        body {
          background: #000;
        }
      }
    </style>
  </head>
  <body>
    <noscript>This app needs JavaScript.</noscript>
    <div id="root"></div>
  </body>
</html>
