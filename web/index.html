<!doctype html>
<html lang="en">
  <head>
    <meta charset="utf-8" />
    <meta name="viewport" content="width=device-width, initial-scale=1, viewport-fit=cover" />
    <link rel="icon" href="data:," />
    <title>Disc Tracker</title>
    <style>
      html { color-scheme: light dark; }
      html, body, #root { height: 100%; margin: 0; }
      body { background: light-dark(#dde2ea, #050a14); overflow: hidden; }
      #root { display: flex; max-width: 480px; margin: 0 auto; }
      @media (max-height: 480px) { #root { max-width: none; } }
      #announcer { position: absolute; top: 0; width: 1px; height: 1px; overflow: hidden; clip-path: inset(50%); }
    </style>
  </head>
  <body>
    <main id="root"></main>
    <div id="announcer" role="status"></div>
    <script type="module" src="./main.js"></script>
  </body>
</html>
