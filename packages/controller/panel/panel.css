/* The ASCII part of IBM Plex Sans, renamed as its licence (OFL.txt) asks of a subset. */
@font-face {
  font-family: "Panel Sans";
  font-weight: 400;
  src: url("regular.woff2") format("woff2");
}

@font-face {
  font-family: "Panel Sans";
  font-weight: 600;
  src: url("semibold.woff2") format("woff2");
}

:root {
  --ground: #000;
  --surface: #141414;
  --edge: #262626;
  --text: #eee;
  --secondary: #98989d;
  --good: #32d74b;
  --waiting: #0a84ff;
  --warning: #ff9f0a;
  --error: #ff453a;
}

@media (prefers-color-scheme: light) {
  :root {
    --ground: #f5f5f5;
    --surface: #fff;
    --edge: #dedede;
    --text: #000;
    --secondary: #49454f;
    --good: #17742e;
    --waiting: #005ec4;
    --warning: #955100;
    --error: #c4160c;
  }
}

* {
  box-sizing: border-box;
  margin: 0;
}

body {
  --tone: var(--text);
  --glow: transparent;
  height: 100dvh;
  display: grid;
  place-items: center;
  background: radial-gradient(120% 55% at 50% 0, var(--glow), transparent) var(--ground);
  color: var(--text);
  font-family: "Panel Sans", system-ui, sans-serif;
  user-select: none;
  touch-action: manipulation;
  -webkit-tap-highlight-color: transparent;
}

[data-state="open"] {
  --tone: var(--good);
}
[data-state="refused"] {
  --tone: var(--error);
}
[data-state="wait"] {
  --tone: var(--waiting);
}
[data-state="outOfService"],
[data-state="unanswered"] {
  --tone: var(--warning);
}

body:not([data-state="ready"], [data-state="starting"]) {
  --glow: color-mix(in srgb, var(--tone) 20%, transparent);

  .badge {
    background: var(--tone);
    border-color: var(--tone);
    color: var(--ground);
  }
}

main {
  width: min(100%, 440px);
  height: min(100dvh, 860px);
  padding: clamp(12px, 3vmin, 24px) 20px clamp(16px, 4vh, 40px);
  display: grid;
  grid-template: minmax(min-content, 4fr) 5fr / minmax(0, 1fr);
  gap: 16px;
}

.screen {
  display: flex;
  flex-direction: column;
  align-items: center;
  justify-content: center;
  text-align: center;
}

.badge {
  width: clamp(48px, 10.5vh, 88px);
  aspect-ratio: 1;
  display: grid;
  place-items: center;
  margin-bottom: clamp(10px, 2.4vh, 20px);
  border: 1px solid var(--edge);
  border-radius: 50%;
  background: var(--surface);
}

.badge svg {
  width: 56%;
}

svg {
  flex: none;
  fill: none;
  stroke: currentColor;
  stroke-width: 1.9;
  stroke-linecap: round;
  stroke-linejoin: round;
}

[data-for] {
  display: none;
}

[data-state="ready"] [data-for="ready"],
[data-state="open"] [data-for="open"],
[data-state="refused"] [data-for="refused"],
[data-state="wait"] [data-for="wait"],
[data-state="unanswered"] [data-for="unanswered"],
[data-state="outOfService"] [data-for="outOfService"] {
  display: inline;
}

#door {
  max-width: 100%;
  margin-bottom: clamp(6px, 2vh, 18px);
  overflow: hidden;
  /* A name may be in any script, and the panel's own font has only ASCII. */
  font-family: system-ui, sans-serif;
  font-size: clamp(16px, 4.8vmin, 20px);
  font-weight: 600;
  text-overflow: ellipsis;
  white-space: nowrap;
}

h1 {
  min-height: 1.25em;
  font-size: clamp(21px, 7.2vmin, 30px);
  font-weight: 600;
  line-height: 1.25;
  letter-spacing: -0.01em;
  color: var(--tone);
}

/* Two lines are kept for the hint, so that nothing moves under a finger. */
#hint {
  display: flex;
  align-items: center;
  gap: 10px;
  max-width: 21em;
  min-height: 2.7em;
  margin-top: 6px;
  font-size: clamp(14px, 4.1vmin, 16px);
  line-height: 1.35;
  color: var(--secondary);
  text-wrap: balance;
}

#dates {
  display: none;
  width: 2em;
}

[data-hint="refused"] {
  text-align: start;
  white-space: pre-line;

  #dates {
    display: block;
    color: var(--text);
  }
}

#host:not([hidden]) {
  display: flex;
  align-items: center;
  gap: 0.4em;
  margin-top: clamp(10px, 2.6vh, 22px);
  font-size: clamp(17px, 5vmin, 20px);
  letter-spacing: 0.04em;
  color: var(--secondary);

  svg {
    width: 1.15em;
  }
}

/* The number is always there, and stands out when the guest may need it. */
#hint:not([data-hint="ready"], [data-hint="open"]) ~ #host {
  font-weight: 600;
  color: var(--text);
}

#digits {
  --dot: clamp(14px, 4.4vmin, 18px);
  height: var(--dot);
  display: flex;
  gap: calc(var(--dot) * 0.8);
  margin-top: clamp(8px, 2vh, 18px);
}

#digits i {
  width: var(--dot);
  border: 1.5px solid var(--secondary);
  border-radius: 50%;
}

#digits .filled {
  border-color: var(--tone);
  background: var(--tone);
}

.keys {
  display: grid;
  grid-template: repeat(4, minmax(48px, 1fr)) / repeat(3, 1fr);
  gap: clamp(8px, 3vmin, 12px);
}

button {
  padding: 0;
  border: 1px solid var(--edge);
  border-radius: 20px;
  background: var(--surface);
  color: inherit;
  font: inherit;
  font-size: clamp(28px, 9vmin, 36px);
  cursor: pointer;
}

button:focus-visible {
  outline: 3px solid var(--waiting);
  outline-offset: 2px;
}

[data-key="0"] {
  grid-column: 2;
}

[data-key="*"] {
  border-color: transparent;
  background: transparent;

  svg {
    width: 1em;
    vertical-align: middle;
  }
}

:is([data-state="wait"], [data-state="outOfService"]) button {
  background: transparent;
  color: var(--secondary);
}

.pressed {
  animation: press 260ms ease-out;
}

@keyframes press {
  0%,
  30% {
    background: var(--text);
    color: var(--ground);
  }
}

@media (prefers-reduced-motion: no-preference) {
  [data-state="refused"] #digits {
    animation: shake 360ms ease-in-out;
  }
  [data-state="open"] .badge {
    animation: swell 320ms ease-out;
  }
}

@keyframes shake {
  20%,
  60% {
    translate: -10px;
  }
  40%,
  80% {
    translate: 10px;
  }
}

@keyframes swell {
  50% {
    scale: 1.12;
  }
}

@media (orientation: portrait) and (max-height: 600px) {
  main {
    padding-block: 8px;
    gap: 8px;
  }

  .badge {
    width: 44px;
    margin-bottom: 4px;
  }
  .keys {
    grid-template-rows: repeat(4, minmax(44px, 1fr));
    gap: 6px;
  }
}

@media (orientation: landscape) and (max-height: 600px) {
  body {
    background: radial-gradient(55% 110% at 12% 30%, var(--glow), transparent) var(--ground);
  }

  main {
    width: min(100%, 800px);
    padding: clamp(12px, 4vmin, 24px);
    grid-template: minmax(0, 1fr) / minmax(0, 1fr) minmax(0, 1.05fr);
    gap: 12px;
  }

  .badge {
    width: clamp(48px, 17vh, 88px);
  }
  #hint {
    min-height: 4.05em;
  }
  button {
    border-radius: 16px;
  }
}
