<!doctype html>
<html lang="en">
  <head>
    <meta charset="utf-8" />
    <meta name="viewport" content="width=device-width, initial-scale=1" />
    <meta name="color-scheme" content="dark" />
    <meta name="robots" content="noindex" />
    <meta name="build" content="%BUILD%" />
    <link rel="icon" href="/icon.svg" />
    <!--preview-->
    <title>Poker Companion</title>
  </head>
  <body></body>
</html>
