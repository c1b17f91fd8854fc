import type { Browser, BrowserContextOptions } from "playwright-core";

export type Phone = Awaited<ReturnType<typeof openPhone>>;

/** In the light theme. */
const GOOD_INK = "rgb(25, 112, 47)";

export interface PhoneOptions extends BrowserContextOptions {
  /** What its clock is set to, if not the real time. */
  now?: () => number;
}

/** The web app in a phone-sized window with storage of its own, and a host's ways of using it. */
export async function openPhone(
  browser: Browser,
  url: string,
  { now, ...options }: PhoneOptions = {},
) {
  const context = await browser.newContext({
    viewport: { width: 390, height: 844 },
    locale: "en-GB",
    permissions: ["clipboard-read", "clipboard-write"],
    // Installing one copies the whole app, which few tests need.
    serviceWorkers: "block",
    ...options,
  });
  context.setDefaultTimeout(20_000);
  if (now) await context.clock.setSystemTime(now());
  const page = await context.newPage();
  const crashes: Error[] = [];
  page.on("pageerror", (error) => crashes.push(error));
  await page.goto(url);

  const matching = (name: string | RegExp) => ({ name, exact: true });
  const button = (name: string | RegExp) => page.getByRole("button", matching(name));
  const field = (label: string) =>
    page
      .getByLabel(label, { exact: true })
      .and(page.locator("input, textarea"))
      .filter({ visible: true });
  // Screens under the top one stay in the page.
  const text = (words: string | RegExp) =>
    page
      .getByText(words, { exact: true })
      .and(page.locator(":not([aria-hidden=true] *)"))
      .filter({ visible: true });
  const backButton = page.getByLabel(/back$/i).filter({ visible: true }).last();
  const tap = (name: string | RegExp) => button(name).click();
  const row = (guest: string) => button(new RegExp(`^${guest}\\. `));

  async function setEdge(edge: string, wallClock: string) {
    const [date, time] = wallClock.split(" ");
    await field(`${edge} date`).fill(date);
    await field(`${edge} time`).fill(time);
  }

  return {
    context,
    page,
    crashes,
    button,
    field,
    text,
    tap,
    row,
    /** Fails unless the words appear. */
    sees: (words: string | RegExp) => text(words).first().waitFor(),
    /** Fails unless the words are gone, or go. */
    seesNo: (words: string | RegExp) => text(words).first().waitFor({ state: "hidden" }),
    /** The words in the colour of good news, but for the chip that calls a reservation active. */
    greenLines: () =>
      text(/^(?!Active$).*\w/).evaluateAll(
        (lines, green) =>
          lines
            .filter((line) => line.ownerDocument.defaultView.getComputedStyle(line).color === green)
            .map((line) => line.textContent),
        GOOD_INK,
      ),
    answer: (choice: string) =>
      page.getByRole("dialog").getByRole("button", matching(choice)).click(),
    /** A bottom tab, or one of the list's segments. */
    tab: (name: string) => page.getByRole("tab", matching(name)).click(),
    toggle: (name: string) => page.getByRole("switch", matching(name)).click(),
    check: (name: string | RegExp) => page.getByRole("checkbox", matching(name)).click(),
    backButton,
    back: () => backButton.click(),

    async signIn({ email, password }: { email: string; password: string }) {
      await field("Email").fill(email);
      await field("Password").fill(password);
      await tap("Sign in");
    },

    /** From the list to a form with this contact in it. */
    async startBooking(contact = "Marta Ruiz") {
      await tap("Add reservation");
      await tap("Choose guest");
      await tap(new RegExp(`^${contact}`));
      await button(`Guest: ${contact}. Change`).waitFor();
    },
    /** Each takes the property's wall clock, as in "2027-06-10 15:00". */
    checkIn: (wallClock: string) => setEdge("Check-in", wallClock),
    checkOut: (wallClock: string) => setEdge("Check-out", wallClock),
  };
}
