<!doctype html>
<html lang="en">
  <head>
    <meta charset="utf-8" />
    <meta name="viewport" content="width=device-width, initial-scale=1" />
    <meta name="color-scheme" content="dark light" />
    <title>Demo inbox</title>
    <link rel="icon" href="data:," />
    <link rel="stylesheet" href="page.css" />
    <script type="module" src="page.js"></script>
  </head>
  <body>
    <main>
      <header>
        <h1>Demo inbox</h1>
        <a id="keypad-link" class="button" target="_blank" hidden>Keypad</a>
      </header>
      <p id="offline" class="notice" role="alert" hidden>
        The demo has stopped. This page carries on when it runs again.
      </p>
      <p id="unpaired" class="notice" role="alert" hidden>
        The keypad on screen was retired, replaced or deleted in the app, and has wiped its codes.
        Restart the demo, or add a keypad in the app, to get it back.
      </p>
      <div id="empty" class="empty" hidden>
        <h2>No messages yet</h2>
        <p>
          Save a reservation in the app, and the guest's SMS and email arrive here. So do the host's
          alerts.
        </p>
      </div>
      <div id="messages" role="log" aria-label="Messages, newest first"></div>
      <p class="footnote">Nothing that the demo sends leaves this machine.</p>
    </main>
    <aside id="door" hidden></aside>

    <template id="message">
      <article>
        <div class="envelope">
          <span class="channel"></span>
          <span class="to"></span>
          <time></time>
        </div>
        <h2 class="subject"></h2>
        <p class="text"></p>
      </article>
    </template>
  </body>
</html>
