<!doctype html>
<html lang="%LANG_ISO_CODE%">
    <head>
        <meta charset="utf-8" />
        <meta name="viewport" content="width=device-width, initial-scale=1, viewport-fit=cover" />
        <meta name="apple-mobile-web-app-status-bar-style" content="black-translucent" />
        <link rel="manifest" href="/manifest.webmanifest" />
        <link rel="apple-touch-icon" href="/icon-192.png" />
        <title>%WEB_TITLE%</title>
        <style>
            html,
            body,
            #root {
                height: 100%;
            }
            body {
                overflow: hidden;
                overscroll-behavior: none;
                /* The screens keep clear of the top and the bottom themselves. */
                padding: 0 env(safe-area-inset-right) 0 env(safe-area-inset-left);
                background: #16161e;
                color-scheme: dark;
            }
            #root {
                display: flex;
            }
            .opening {
                margin: auto;
                color: #b3b3bd;
                font: 14px system-ui;
            }
            * {
                scrollbar-width: thin;
            }
        </style>
    </head>
    <body>
        <noscript>Vehicle Remote Start needs JavaScript.</noscript>
        <div id="root"><p class="opening">Opening Vehicle Remote Start…</p></div>
    </body>
</html>
