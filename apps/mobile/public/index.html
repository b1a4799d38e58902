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

            /* The outline of Home, until the app draws it. A browser test holds it to the real one. */
            #frame {
                --ground: #f2f5f7;
                --beside: #e4eaee;
                --card: #ffffff;
                --tint: #d2e9f3;
                --accent: #0b5a75;
                position: fixed;
                inset: 0;
                display: none;
                grid-template: calc(60px + env(safe-area-inset-top)) 118px 1fr 48px 12px calc(
                        62px + env(safe-area-inset-bottom)
                    ) / 16px 117px 8px 1fr 16px;
                max-width: 480px;
                margin: auto;
                background: var(--ground);
                outline: 100vw solid var(--beside);
            }
            @media (prefers-color-scheme: dark) {
                #frame {
                    --ground: #0d151a;
                    --beside: #26343d;
                    --card: #18232a;
                    --tint: #164557;
                    --accent: #8fd0ea;
                }
            }
            #frame > * {
                border-radius: 24px;
                background: var(--tint);
            }

            #old-browser {
                margin: 0;
                padding: 2em;
                height: 100%;
                font-family: sans-serif;
            }
            /* Layers came with the last functions that the app needs, and no script has to run to find that out. */
            @layer {
                #old-browser {
                    display: none;
                }
                #frame {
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
            <div style="grid-area: 2 / 2 / 3 / 5"></div>
            <div style="grid-area: 4 / 2"></div>
            <div style="grid-area: 4 / 4; background: var(--accent)"></div>
            <div style="grid-area: 6 / 1 / 7 / 6; background: var(--card); border-radius: 0"></div>
        </div>
    </body>
</html>
