export const contacts = {
  search: "Search name, phone or email",
  manual: "Enter manually",
  denied: {
    title: "No access to your contacts",
    message:
      "Allow access to pick a guest from your address book. Only the guest you pick leaves this phone.",
  },
  openSettings: "Open settings",
  settingsElsewhere: {
    title: "A browser can't open system settings",
    message: "Use the phone app for your contacts, or enter the guest manually.",
  },
  limited: "Only the contacts that you shared with this app are shown",
  shareMore: "Share more",
  unreadable: { title: "Can't read your contacts" },
  empty: { title: "No contacts yet", message: "Enter the guest manually instead." },
  noMatch: { title: "No contact matches", message: "Try part of a name, phone number or email." },
  more: (count: number) => `and ${count} more`,
  name: "Name",
  phone: "Phone",
  email: "Email",
  manualFootnote: "With neither a number nor an address, you pass the code on yourself.",
  done: "Done",
};
