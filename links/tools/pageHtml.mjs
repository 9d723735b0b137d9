// The policies are in the page itself, so they hold on any static server.

const securityPolicy = (functionsOrigin) =>
  [
    "default-src 'none'",
    "script-src 'self'",
    // react-native-web writes its styles into a <style> element.
    "style-src 'self' 'unsafe-inline'",
    "font-src 'self'",
    "img-src 'self' data: https://api.mapbox.com",
    `connect-src ${functionsOrigin ?? "'none'"}`,
    "base-uri 'none'",
    "form-action 'none'",
  ].join('; ');

/**
 * Makes the one page. Its referrer is the bare origin, which a restricted Mapbox token asks for.
 */
export const pageHtml = ({ script, chunks, stylesheet, functionsOrigin }) => `<!doctype html>
<html lang="en">
  <head>
    <meta charset="utf-8" />
    <meta http-equiv="Content-Security-Policy" content="${securityPolicy(functionsOrigin)}" />
    <meta name="viewport" content="width=device-width, initial-scale=1" />
    <meta name="robots" content="noindex, nofollow" />
    <meta name="referrer" content="strict-origin" />
    <meta name="color-scheme" content="light dark" />
    <meta name="format-detection" content="telephone=no" />
    <title>Kerbtime</title>
    <link rel="icon" href="icon.svg" />
    <link rel="stylesheet" href="${stylesheet}" />
    <script type="module" src="${script}"></script>
    ${chunks.map((chunk) => `<link rel="modulepreload" href="${chunk}" />`).join('\n    ')}
  </head>
  <body>
    <div id="root"></div>
    <noscript>Turn on JavaScript to see your ride.</noscript>
  </body>
</html>
`;
