export const roomCalendar = {
  title: "Calendar",
  goTo: "Go to date",
  today: "Today",
  earlier: "A week earlier",
  later: "A week later",
  hint: "Tap a free night to book it.",
  book: (room: string, day: string) => `Book ${room}, ${day}`,
  turnover: "Arrives on the day that the last guest leaves",
  none: {
    title: "No rooms yet",
    message: "Add a keypad for each room, and its nights appear here.",
  },
};
