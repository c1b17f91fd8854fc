import "@/unistyles";
import { newProperty, toIso } from "@bbac/core";
import AsyncStorage from "@react-native-async-storage/async-storage";
import { configure, fireEvent, render, screen } from "@testing-library/react-native";
import { App } from "@/app/App";
import { useSignIn } from "@/auth/session";
import { newId } from "@/sync/random";

configure({ asyncUtilTimeout: 20_000 });

function replies() {
  const createdAt = toIso(Date.now());
  const host = { id: newId(), authSubject: "host", email: "host@example.com", createdAt };
  const settings = newProperty({ timeZone: "Europe/Madrid", country: "ES" });
  const property = { ...settings, id: newId(), hostId: host.id, version: 1 };
  const keypad = {
    ...{ id: newId(), propertyId: property.id, version: 1, createdAt },
    ...{ name: "Room 1", roomLabel: "", serial: "KP-0001", codeLength: 6 },
    ...{ lastPolledAt: null, paired: false, pairingId: null, upToDate: false, unconfirmed: [] },
    ...{ lockedUntil: null, fault: null },
  };
  return {
    "/auth/session": { token: "token", host },
    "/sync": {
      ...{ cursor: "1", more: false, serverTime: createdAt, property, keypads: [keypad] },
      ...{ formerKeypads: [], guests: [], reservations: [], deliveries: [], deleted: [] },
    },
  };
}

/**
 * The whole app, freshly installed, for testing what only a phone does. Its server gives fixed
 * replies, with one keypad, and takes no change. Returns the requests as they are made.
 */
export async function launchApp() {
  const requests: { url: string; body?: string }[] = [];
  const fixed = replies();
  globalThis.fetch = async (url, { body }) => {
    requests.push({ url, body });
    const reply = fixed[new URL(url).pathname];
    return { status: reply ? 200 : 503, text: async () => JSON.stringify(reply ?? null) };
  };
  await AsyncStorage.clear();
  useSignIn.setState(useSignIn.getInitialState());
  render(<App />);
  await screen.findByLabelText("Server address");
  return requests;
}

export function submitSignIn(address: string) {
  fireEvent.changeText(screen.getByLabelText("Server address"), address);
  fireEvent.changeText(screen.getByLabelText("Email"), "host@example.com");
  fireEvent.changeText(screen.getByLabelText("Password"), "a long enough password");
  fireEvent.press(screen.getByLabelText("Sign in"));
}

export async function launchSignedIn() {
  const requests = await launchApp();
  submitSignIn("doors.example");
  await screen.findByText("No reservations yet");
  return requests;
}
