import { play } from "./sounds.js";

const TITLES = {
  ready: "Enter your code",
  open: "Door open",
  refused: "Code not accepted",
  wait: "Wait",
  outOfService: "Out of service",
  unanswered: "Try the door",
};

const HINTS = {
  ready: "It is in the message from your host.",
  open: "Welcome. Come in.",
  refused: "Codes work from check-in.\nCheck yours and try again.",
  wait: "Too many tries. Your host can end the wait.",
  clock: "The keypad does not know the time. Please call your host.",
  schedule: "The keypad has no codes yet. Please call your host.",
  strike: "The lock did not respond. Try again, or call your host.",
  unanswered: "It may be open. If not, enter your code again or call your host.",
  link: "The keypad is not running. Please call your host.",
};

/** A refusal is soon over, but its advice takes longer to read. */
const ADVICE_LASTS = 30_000;

const CLEARING_KEYS = ["*", "#", "Escape", "Backspace", "Delete", "Enter"];

const element = (id) => document.getElementById(id);
const buttonFor = (key) => document.querySelector(`[data-key="${key}"]`);

let shown = { state: "starting", typed: 0, codeLength: 0, decisions: null };
let refusedAt = -Infinity;
let adviceTimer;

/** Writing the same text again would make a screen reader repeat it. */
function write(id, text) {
  if (element(id).textContent !== text) element(id).textContent = text;
}

const minutesAndSeconds = (seconds) =>
  `${Math.floor(seconds / 60)}:${String(seconds % 60).padStart(2, "0")}`;

function drawDigits({ state, typed, codeLength }) {
  const dots = element("digits");
  if (dots.children.length !== codeLength) {
    dots.replaceChildren(...Array.from({ length: codeLength }, () => document.createElement("i")));
  }
  const filled = typed || (state === "open" || state === "refused" ? codeLength : 0);
  [...dots.children].forEach((dot, index) => dot.classList.toggle("filled", index < filled));
  dots.ariaLabel = `${typed} of ${codeLength} digits entered`;
}

function drawHint({ state, cause }) {
  if (state !== "ready") refusedAt = state === "refused" ? performance.now() : -Infinity;
  const lingers = refusedAt + ADVICE_LASTS - performance.now();
  const hint = cause ?? (lingers > 0 ? "refused" : state);
  element("hint").dataset.hint = hint;
  write("advice", HINTS[hint]);
  clearTimeout(adviceTimer);
  if (lingers > 0) adviceTimer = setTimeout(() => drawHint(shown), lingers);
}

function show(display) {
  const look = display.cause === "unanswered" ? display.cause : display.state;
  document.body.dataset.state = look;
  write("door", display.doorName ?? "");
  write("phone", display.hostPhone ?? "");
  element("host").hidden = !display.hostPhone;
  write("title", TITLES[look]);
  write("countdown", display.state === "wait" ? minutesAndSeconds(display.waitSeconds) : "");
  drawHint(display);
  drawDigits(display);
  if (shown.decisions !== null && display.decisions > shown.decisions) play(display.state);
  shown = display;
}

// One request at a time keeps the keys in order.
let sending = Promise.resolve();

function press(key) {
  play("key");
  const button = buttonFor(key);
  button.classList.remove("pressed");
  // Reading the layout restarts the animation when one key is pressed twice.
  void button.offsetWidth;
  button.classList.add("pressed");
  sending = sending
    .then(() => fetch("key", { method: "POST", body: key }))
    .catch(() => play("outOfService"));
}

for (const button of document.querySelectorAll("[data-key]")) {
  // A key acts as it goes down, like a real one: a wet finger often slides off before it lifts.
  button.addEventListener("pointerdown", (event) => {
    if (event.button === 0) press(button.dataset.key);
  });
  // A keyboard or a screen reader clicks without a pointer.
  button.addEventListener("click", (event) => {
    if (event.detail === 0) press(button.dataset.key);
  });
}

document.addEventListener("keydown", (event) => {
  if (event.ctrlKey || event.metaKey || event.altKey) return;
  if (event.key === "Enter" && event.target.matches("button:focus-visible")) return;
  // The number pad gives digits whether or not Num Lock is on.
  const digit = /^Numpad(\d)$/.exec(event.code)?.[1] ?? /^\d$/.exec(event.key)?.[0];
  const key = digit ?? (CLEARING_KEYS.includes(event.key) ? "*" : null);
  if (!key) return;
  event.preventDefault();
  // Otherwise the Enter that follows a typed code would press the key that was last touched.
  document.activeElement.blur();
  if (!event.repeat) press(key);
});

document.addEventListener("contextmenu", (event) => event.preventDefault());

const feed = new EventSource("display");
feed.addEventListener("message", (event) => show(JSON.parse(event.data)));
feed.addEventListener("error", () => {
  show({ ...shown, state: "outOfService", cause: "link", typed: 0, decisions: null });
});
