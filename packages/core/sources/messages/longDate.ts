const LONG_DATE: Intl.DateTimeFormatOptions = {
  day: "numeric",
  month: "long",
  year: "numeric",
  timeZone: "UTC",
  // The guest's booking is in this calendar and these digits, whatever the language's custom.
  calendar: "gregory",
  numberingSystem: "latn",
};

function formatIn(locale: string): Intl.DateTimeFormat {
  try {
    return new Intl.DateTimeFormat([locale, "en"], LONG_DATE);
  } catch {
    // Settings take some tags that `Intl` calls malformed, such as en-12.
    return new Intl.DateTimeFormat([locale.split("-")[0] ?? "en", "en"], LONG_DATE);
  }
}

/** Writes `YYYY-MM-DD` with the system's own month names, so that the app need carry none. */
export const longDate = (date: string, locale: string): string =>
  formatIn(locale).format(Date.parse(date)).replace(/\s/g, " ");
