export const sync = {
  noAnswer: "Can't reach the server – check your connection and its address",
  badCertificate:
    "This phone does not trust the server's certificate – check the address, or install the server's certificate authority",
  notOurServer:
    "The answer didn't come from your server – check its address, or sign in to the Wi-Fi",
  serverError: (status: number) => `The server couldn't do that (error ${status}) – try again`,
  refused: "The server refused this change",
  noSuchKeypad: "The server doesn't have this keypad",
  tooLarge: "This change is too large to send",
  wrongCredential: "Wrong email or password",
  tooManyTries: "Too many tries – wait a few minutes",
  notStored: "Couldn't store that on this device – free some space and try again",
  newerFormat: "This device's data is from a newer version of the app – update the app to open it",
  openElsewhere: "The app is now open in another tab. Try again to use it here",
  addressEmpty: "Enter the server's address",
  addressInvalid: "Enter an address like doors.example.com",
  addressInsecure: "The address must start with https://",
};
