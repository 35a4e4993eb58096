<!doctype html>
<html lang="en">
  <head>
    <meta charset="utf-8" />
    <!-- Nothing here names a network source, so the page can make no request. -->
    <meta
      http-equiv="Content-Security-Policy"
      content="default-src 'none'; script-src 'unsafe-inline'; style-src 'unsafe-inline'; font-src data:; connect-src blob:; worker-src blob: data:; base-uri 'none'; form-action 'none'"
    />
    <meta name="viewport" content="width=device-width, initial-scale=1" />
    <title>Map</title>
    <style data-inline></style>
  </head>
  <body>
    <div id="map"></div>
    <ul id="names" aria-label="Streets in view"></ul>
    <svg id="car" viewBox="-12 -13 24 26" role="img" aria-label="Your car">
      <path d="M0 -11L9 10L0 5.5L-9 10Z" />
    </svg>
    <p id="road" dir="auto"></p>
    <p id="pointer" hidden>
      <svg viewBox="-12 -12 24 24" aria-hidden="true"><path d="M0 10V-9M-8 -2L0 -10L8 -2" /></svg>
      Route
    </p>
    <script data-inline></script>
  </body>
</html>
