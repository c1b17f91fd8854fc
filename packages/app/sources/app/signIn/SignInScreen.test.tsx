import { screen } from "@testing-library/react-native";
import * as SplashScreen from "expo-splash-screen";
import { launchApp, submitSignIn } from "@/testing/launchApp";

it("sends the password to the typed server, and only over TLS", async () => {
  const requests = await launchApp();
  submitSignIn("http://doors.example");
  await screen.findByText("The address must start with https://");
  expect(requests).toEqual([]);

  submitSignIn(" Doors.example/ ");
  await screen.findByText("No reservations yet");
  expect(requests[0].url).toBe("https://doors.example/auth/session");
});

it.each([
  "java.security.cert.CertPathValidatorException: Trust anchor for certification path not found.",
  "The certificate for this server is invalid.",
])("names a certificate that the phone does not trust: %s", async (cause) => {
  await launchApp();
  globalThis.fetch = () => Promise.reject(new Error(`fetch failed: ${cause}`));
  submitSignIn("doors.example");
  await screen.findByText(/does not trust the server's certificate/);
});

it("ends the splash screen with the first screen, and not before", async () => {
  let formWasDrawn;
  SplashScreen.hide.mockImplementationOnce(() => {
    formWasDrawn = screen.queryByLabelText("Server address") !== null;
  });
  await launchApp();
  expect(formWasDrawn).toBe(true);
});
