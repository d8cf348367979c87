<!doctype html>
<html lang="en-GB">
    <head>
        <meta charset="UTF-8" />
        <meta name="viewport" content="width=device-width, initial-scale=1, viewport-fit=cover" />
        <meta name="color-scheme" content="light dark" />
        <meta name="theme-color" content="#1976d2" />
        <meta name="description" content="Share a QR code and collect every guest's photos in one live gallery." />
        <link rel="icon" type="image/svg+xml" href="/logo.svg" />
        <link rel="apple-touch-icon" href="/icons/apple-touch-icon.png" />
        <title>Crowdroll</title>
        <style>
            /* Revealed after 8 s, unless src/index.tsx has removed it. Colours follow src/theme.ts. */
            #startup-notice {
                position: fixed;
                inset: auto 16px 24px;
                max-width: 360px;
                margin: auto;
                padding: 24px;
                border-radius: 4px;
                background: #314049;
                color: #fff;
                font:
                    1rem/1.5 system-ui,
                    sans-serif;
                text-align: center;
                visibility: hidden;
                animation: reveal-startup-notice 0s 8s forwards;
            }
            #startup-notice p {
                margin: 4px 0 16px;
            }
            #startup-notice button {
                padding: 10px 24px;
                border: 0;
                border-radius: 4px;
                background: #4cc2ff;
                color: #000;
                font: inherit;
                cursor: pointer;
            }
            @keyframes reveal-startup-notice {
                to {
                    visibility: visible;
                }
            }
        </style>
    </head>
    <body>
        <div id="root"></div>
        <div id="startup-notice" role="alert">
            <strong>This page hasn't loaded yet</strong>
            <p>Check your connection, then try again.</p>
            <button type="button">Try Again</button>
        </div>
        <!-- server/core/content_security_policy.json has this script's hash. -->
        <script>
            document.querySelector('#startup-notice button').onclick = () => location.reload();
        </script>
        <script type="module" src="/src/index.tsx"></script>
    </body>
</html>
