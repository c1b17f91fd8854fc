const releaseLabel = (count: number) => (count === 1 ? "Release the door" : "Release all doors");

/** After the server has gone back to a backup. */
export const restore = {
  title: "The server was restored from a backup",
  held: (doors: string[]) =>
    `On hold: ${doors.join(", ")}. A door on hold keeps the codes that it had, and gets no changes.`,
  redoThenRelease:
    "Redo the changes that did not take effect, and check your reservations. Then release.",
  checkThenRelease:
    "This phone knows of nothing more that was lost. Check your reservations, then release.",
  release: releaseLabel,
  confirmRelease: {
    title: (doors: string[]) =>
      doors.length === 1 ? `Release ${doors[0]}?` : `Release ${doors.length} doors?`,
    effect:
      "A released door takes the reservations as the server has them now. A code that was " +
      "cancelled after the backup opens again, and one that was added stops, unless you redid that.",
    notRedone: (count: number) =>
      count === 1
        ? "1 lost change is not redone yet."
        : `${count} lost changes are not redone yet.`,
    unsynced: "Some changes on this phone have not reached the server.",
    yes: "Release",
    yesAnyway: "Release anyway",
  },
};
