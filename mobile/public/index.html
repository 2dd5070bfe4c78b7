<!doctype html>
<html lang="en">
    <head>
        <meta charset="utf-8" />
        <meta name="viewport" content="width=device-width, initial-scale=1, viewport-fit=cover" />
        <title>Turnout</title>
        <meta name="theme-color" content="#ffffff" media="(prefers-color-scheme: light)" />
        <meta name="theme-color" content="#0a0a0a" media="(prefers-color-scheme: dark)" />
        <link rel="manifest" href="/manifest.webmanifest" />
        <link rel="apple-touch-icon" href="/icons/square-180.png" />
        <style>
            html,
            body,
            #root {
                height: 100%;
            }
            body {
                overflow: hidden;
                background: rgb(var(--page));
            }
            #root {
                display: flex;
            }
            #splash {
                margin: auto;
                padding: 16px;
                color: rgb(var(--accent));
                font: bold 14px sans-serif;
                letter-spacing: 2.4px;
                text-align: center;
            }
        </style>
        <script src="/warmUp.js" async></script>
    </head>
    <body>
        <div id="root">
            <p id="splash">TURNOUT<noscript> needs JavaScript.</noscript></p>
        </div>
    </body>
</html>
