<!doctype html>
<html lang="en">
    <head>
        <meta charset="utf-8" />
        <meta
            name="viewport"
            content="width=device-width, initial-scale=1, viewport-fit=cover, interactive-widget=resizes-content"
        />
        <meta name="color-scheme" content="light dark" />
        <meta name="theme-color" media="(prefers-color-scheme: light)" content="#f2f5f7" />
        <meta name="theme-color" media="(prefers-color-scheme: dark)" content="#0d151a" />
        <title>Couple Expenses</title>
        <link rel="manifest" href="/manifest.webmanifest" />
        <link rel="icon" href="/icons/192.png" />
        <link rel="apple-touch-icon" href="/icons/apple-180.png" />
        <style>
            html,
            body,
            #root {
                height: 100%;
                margin: 0;
                overflow: hidden;
            }
            #root {
                display: flex;
            }

            body {
                --ground: #f2f5f7;
                --beside: #e4eaee;
                --card: #ffffff;
                --tint: #d2e9f3;
                --on-tint: #06303f;
                --accent: #0b5a75;
                --typeface: Roboto, "Helvetica Neue", Helvetica, Arial, sans-serif;
            }
            @media (prefers-color-scheme: dark) {
                body {
                    --ground: #0d151a;
                    --beside: #26343d;
                    --card: #18232a;
                    --tint: #164557;
                    --on-tint: #d2e9f3;
                    --accent: #8fd0ea;
                }
            }

            /* The outline of Home, until the app draws it. A browser test holds it to the real one. */
            #frame {
                position: fixed;
                inset: 0;
                display: none;
                grid-template: calc(60px + env(safe-area-inset-top)) auto 1fr 48px 12px calc(
                        62px + env(safe-area-inset-bottom)
                    ) / 16px 117px 8px minmax(0, 1fr) 16px;
                max-width: 480px;
                margin: auto;
                background: var(--ground);
                outline: 100vw solid var(--beside);
            }
            #frame > * {
                border-radius: 24px;
                background: var(--tint);
                color: var(--on-tint);
            }

            /* web/outline.ts writes the balance here. The margin below is the room of the card's buttons. */
            #frame-texts {
                display: flow-root;
                margin: 16px 16px 66px;
                white-space: pre-wrap;
                overflow-wrap: break-word;
            }
            #frame-texts:empty {
                height: 36px;
            }
            #frame-texts.with-month {
                margin-bottom: 114px;
            }
            #frame p {
                margin: 0;
            }
            #frame .sentence {
                font: 700 28px/36px var(--typeface);
            }
            #frame .headline {
                font: 700 24px/32px var(--typeface);
            }
            #frame .title {
                font: 700 22px/28px var(--typeface);
            }
            #frame .loan {
                margin: 4px 18px 8px 0;
                font: 500 14px/20px var(--typeface);
            }

            #not-loaded {
                display: none;
                gap: 12px;
                padding: 16px;
                border: 0;
                font: 16px/24px var(--typeface);
                text-align: left;
            }
            [data-trouble="notLoaded"] #not-loaded {
                display: grid;
            }

            #old-browser {
                margin: 0;
                padding: 2em;
                height: 100%;
                font-family: sans-serif;
            }
            /* A browser that has layers can run the first script, which tests for the rest. */
            @layer {
                body:not([data-trouble="oldBrowser"]) #old-browser {
                    display: none;
                }
                body:not([data-trouble="oldBrowser"]) #frame {
                    display: grid !important;
                }
            }
        </style>
    </head>
    <body>
        <noscript style="position: relative; z-index: 1"></noscript>
        <div id="old-browser"></div>
        <main id="root"></main>
        <div id="frame">
            <div style="grid-area: 2 / 2 / 3 / 5"><div id="frame-texts"></div></div>
            <button id="not-loaded" style="grid-area: 2 / 2 / 3 / 5"></button>
            <div style="grid-area: 4 / 2"></div>
            <div style="grid-area: 4 / 4; background: var(--accent)"></div>
            <div style="grid-area: 6 / 1 / 7 / 6; background: var(--card); border-radius: 0"></div>
        </div>
    </body>
</html>
