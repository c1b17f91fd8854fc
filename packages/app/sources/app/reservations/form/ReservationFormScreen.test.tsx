import AndroidDatePicker from "@react-native-community/datetimepicker/src/specs/NativeModuleDatePicker";
import AndroidTimePicker from "@react-native-community/datetimepicker/src/specs/NativeModuleTimePicker";
import { act, fireEvent, screen } from "@testing-library/react-native";
import * as Haptics from "expo-haptics";
import { Platform } from "react-native";
import { launchSignedIn } from "@/testing/launchApp";

jest.mock("expo-haptics", () => ({
  ...jest.requireActual("expo-haptics"),
  impactAsync: jest.fn(),
}));

/** Each plays the system's picker, and returns what the picker was opened with. */
const pickers = {
  async ios(label, wallClock) {
    const { date, timeZoneName } = screen.getByLabelText(label).props;
    const nativeEvent = { timestamp: Date.parse(`${wallClock}Z`), utcOffset: 0 };
    fireEvent(screen.getByLabelText(label), "change", { nativeEvent });
    return { shown: new Date(date).toISOString(), timeZoneName };
  },
  async android(label, wallClock) {
    const isDate = label.endsWith("date");
    const { open } = isDate ? AndroidDatePicker : AndroidTimePicker;
    const action = isDate ? "dateSetAction" : "timeSetAction";
    open.mockResolvedValueOnce({ action, timestamp: Date.parse(`${wallClock}Z`), utcOffset: 0 });
    await act(async () => fireEvent.press(screen.getByLabelText(label)));
    const [{ value, timeZoneName }] = open.mock.lastCall;
    return { shown: new Date(value).toISOString(), timeZoneName };
  },
};
const pick = pickers[Platform.OS];

beforeEach(async () => {
  await launchSignedIn();
  fireEvent.press(screen.getByLabelText("Add reservation"));
  await screen.findByLabelText("Check-in date");
});

test("the pickers show and return the property's wall clock, as GMT", async () => {
  const first = await pick("Check-in date", "2037-06-10T15:00");
  expect(first).toEqual({ shown: expect.stringContaining("T15:00"), timeZoneName: "GMT" });
  expect(screen.getByText("1 night · Thu 11 Jun 2037")).toBeTruthy();

  // A time picker may hand back any date.
  await pick("Check-in time", "1970-01-01T23:45");
  await pick("Check-out date", "2037-06-13T11:00");
  expect(screen.getByText("3 nights · Sat 13 Jun 2037")).toBeTruthy();
  const again = await pick("Check-in date", "2037-06-10T00:00");
  expect(again.shown).toBe("2037-06-10T23:45:00.000Z");
});

test("a picked time that the clocks skip is an inline error", async () => {
  await pick("Check-in date", "2037-03-29T15:00");
  await pick("Check-in time", "2037-03-29T02:30");
  await act(async () => fireEvent.press(screen.getByText("Save")));
  expect(screen.getByText("The clocks skip this time – choose another")).toBeTruthy();
});

test("dismissing a picker changes nothing", async () => {
  await pick("Check-in date", "2037-06-10T15:00");
  await act(async () =>
    fireEvent(
      screen.getByLabelText("Check-in date"),
      Platform.select({ ios: "pickerDismiss", android: "press" }),
    ),
  );
  expect(screen.getByText("1 night · Thu 11 Jun 2037")).toBeTruthy();
});

test("Regenerate gives another code, with a tap that can be felt", () => {
  const code = () => screen.getByLabelText("Access code").props.value;
  const before = code();
  fireEvent.press(screen.getByLabelText("Regenerate"));
  expect(code()).toMatch(/^\d{6}$/);
  expect(code()).not.toBe(before);
  expect(Haptics.impactAsync).toHaveBeenCalledTimes(1);
});
