<!doctype html>
<html lang="en">
  <head>
    <meta charset="utf-8" />
    <meta name="viewport" content="width=device-width, initial-scale=1, viewport-fit=cover" />
    <meta name="color-scheme" content="dark light" />
    <title>Door keypad</title>
    <link rel="stylesheet" href="panel.css" />
    <script type="module" src="panel.js"></script>
  </head>
  <body data-state="starting">
    <main>
      <section class="screen">
        <p id="door" dir="auto"></p>
        <div class="badge" aria-hidden="true">
          <svg viewBox="0 0 24 24">
            <g data-for="ready">
              <rect x="5" y="10.5" width="14" height="10" rx="2.5" />
              <path d="M8 10.5v-3a4 4 0 0 1 8 0v3M12 14.5v2" />
            </g>
            <g data-for="open">
              <rect x="3" y="10.5" width="14" height="10" rx="2.5" />
              <path d="M13.5 10.5v-3.5a4 4 0 0 1 8 0v1.5M7 15.5l2.2 2.2 3.8-4" />
            </g>
            <path
              data-for="unanswered"
              d="M3 20.5h18M6 20.5v-17h12v17M18 3.5 11 6v12l7 2.5M13.5 12v.01"
            />
            <path data-for="refused" d="m6.5 6.5 11 11m0-11-11 11" />
            <g data-for="wait">
              <circle cx="12" cy="12" r="8.5" />
              <path d="M12 7.5V12l3 2" />
            </g>
            <path data-for="outOfService" d="M12 3.5 21.5 20h-19zM12 10v4m0 3v.01" />
          </svg>
        </div>
        <h1>
          <span role="status"
            ><span id="title"></span> <span id="countdown" aria-live="off"></span
          ></span>
        </h1>
        <p id="hint">
          <svg id="dates" viewBox="0 0 24 24" aria-hidden="true">
            <path
              d="M10 20H5a2 2 0 0 1-2-2V7a2 2 0 0 1 2-2h12a2 2 0 0 1 2 2v2.5H3M7 3v4m8-4v4M17 14.5V17l1.7 1"
            />
            <circle cx="17" cy="17" r="5" />
          </svg>
          <span id="advice"></span>
        </p>
        <div id="digits" role="img"></div>
        <p id="host" hidden>
          <svg viewBox="0 0 24 24" role="img" aria-label="Your host's phone">
            <path
              d="M5 3.5h3.5l2 5L8 10.3a12 12 0 0 0 5.7 5.7l1.8-2.5 5 2V19a1.5 1.5 0 0 1-1.5 1.5A16 16 0 0 1 3.5 5 1.5 1.5 0 0 1 5 3.5z"
            />
          </svg>
          <span id="phone"></span>
        </p>
      </section>
      <div class="keys" role="group" aria-label="Keypad">
        <button data-key="1">1</button>
        <button data-key="2">2</button>
        <button data-key="3">3</button>
        <button data-key="4">4</button>
        <button data-key="5">5</button>
        <button data-key="6">6</button>
        <button data-key="7">7</button>
        <button data-key="8">8</button>
        <button data-key="9">9</button>
        <button data-key="0">0</button>
        <button data-key="*" aria-label="Clear">
          <svg viewBox="0 0 24 24" aria-hidden="true">
            <path
              d="M9 5h11a1.5 1.5 0 0 1 1.5 1.5v11A1.5 1.5 0 0 1 20 19H9l-6.5-7zM11.5 9l6 6m0-6-6 6"
            />
          </svg>
        </button>
      </div>
    </main>
  </body>
</html>
