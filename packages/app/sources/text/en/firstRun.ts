export const firstRun = {
  caption: "Set up your house",
  name: "Name your property",
  nameHint: "Guests read it in their message",
  zone: "Check the time zone",
  doors: "Set up your doors",
  doorsHint: "A keypad for each room and entrance",
  paired: (paired: number, all: number) => `${paired} of ${all} paired`,
  test: "Send yourself a test",
  testHint: "To see that email works",
  tested: {
    title: "The test is on its way",
    message: "Look in your inbox. Settings can test SMS too.",
  },
  testFailed: "The test did not go",
};
