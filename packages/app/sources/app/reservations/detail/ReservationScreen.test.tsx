import { act, fireEvent, screen } from "@testing-library/react-native";
import * as Linking from "expo-linking";
import { Alert, Platform } from "react-native";
import ActionSheet from "react-native/Libraries/ActionSheetIOS/NativeActionSheetManager";
import AndroidShare from "react-native/Libraries/Share/NativeShareModule";
import { launchSignedIn } from "@/testing/launchApp";

// React Native's own Share runs as it is, over each platform's native half.
jest.mock("react-native/Libraries/ActionSheetIOS/NativeActionSheetManager", () => ({
  __esModule: true,
  default: { showShareActionSheetWithOptions: jest.fn() },
}));
jest.mock("react-native/Libraries/Share/NativeShareModule", () => ({
  __esModule: true,
  default: { share: jest.fn(async () => ({ action: "sharedAction" })) },
}));
jest.mock("expo-linking", () => ({ openURL: jest.fn(async () => true) }));

const press = async (name) => {
  const button = await screen.findByRole("button", { name });
  await act(async () => fireEvent.press(button));
};

/** The server takes no change, so the app asks first. Returns what the sheet was given. */
async function share({ completed }) {
  const iosSheet = ActionSheet.showShareActionSheetWithOptions;
  iosSheet.mockImplementationOnce((_options, _failed, closed) => closed(completed));
  Alert.alert.mockImplementationOnce((_title, _message, buttons) =>
    buttons.find(({ text }) => text === "Share anyway").onPress(),
  );
  await press("Share message");
  return Platform.select({ ios: iosSheet, android: AndroidShare.share }).mock.lastCall[0];
}

test("Share opens the system's sheet with the message, and Call the dialler", async () => {
  jest.spyOn(Alert, "alert");
  await launchSignedIn();
  await press("Add reservation");
  fireEvent.changeText(await screen.findByLabelText("Guest name"), "Marta Ruiz");
  fireEvent.changeText(screen.getByLabelText("Phone"), "612 345 678");
  fireEvent.changeText(screen.getAllByLabelText("Email")[0], "marta@example.com");
  fireEvent.changeText(screen.getByLabelText("Access code"), "482913");
  await press("Now");
  await press("Save");

  // Only iOS tells that a sheet was dismissed.
  if (Platform.OS === "ios") {
    await share({ completed: false });
    expect(screen.queryByText(/^Message shared/)).toBeNull();
  }
  const { message, subject, title } = await share({ completed: true });
  expect(message).toMatch(/^Door code 482913 for Marta Ruiz\. It opens Room 1/);
  expect(subject ?? title).toMatch(/^Your door code/);
  await screen.findByText(/^Message shared/);

  await press("Call");
  expect(Linking.openURL).toHaveBeenCalledWith("tel:+34612345678");

  Linking.openURL.mockRejectedValueOnce(new Error("No app opens this address"));
  await press("Call");
  expect(Alert.alert.mock.lastCall.slice(0, 2)).toEqual([
    "This device can't make calls",
    "+34612345678",
  ]);
});
