import { act, fireEvent, screen } from "@testing-library/react-native";
import { Dimensions, StyleSheet } from "react-native";
import { launchSignedIn } from "@/testing/launchApp";

test("a phone's large text widens the nights, each of which a screen reader can book", async () => {
  const setFontScale = (fontScale) =>
    act(() => Dimensions.set({ window: { width: 390, height: 844, scale: 3, fontScale } }));
  await launchSignedIn();
  fireEvent.press(screen.getByRole("button", { name: "Calendar" }));
  const nights = () => screen.findAllByRole("button", { name: /^Book Room 1, \w+ \d+ \w+ \d{4}$/ });
  const width = async () => StyleSheet.flatten((await nights())[0].props.style).width;

  setFontScale(1);
  expect(await width()).toBe(48);
  setFontScale(2);
  expect(await width()).toBe(96);

  fireEvent.press((await nights()).at(-1));
  await screen.findByText("Free on these dates");
});
