import { focusManager } from "@tanstack/react-query";
import { act, fireEvent, screen, waitFor } from "@testing-library/react-native";
import { Linking } from "react-native";
import { launchSignedIn } from "@/testing/launchApp";
import { nativeContacts as native } from "@/testing/nativeContacts";

const MARTA = {
  id: "c2",
  fullName: "Marta Ruiz",
  phones: [{ number: "655 01 02 03" }, { number: "910 00 00 00" }],
  emails: [{ address: "Marta@Example.com" }],
};
const CARLOS = { id: "c1", fullName: "Carlos Vega", phones: [{}, { number: "612 345 678" }] };
const NAMELESS = {
  id: "c3",
  fullName: "desk@agency.example",
  emails: [{ address: "desk@agency.example" }],
};

function givePermission(permission, data = [CARLOS, MARTA, NAMELESS]) {
  native.requestPermissionsAsync.mockResolvedValue(permission);
  native.getPermissionsAsync.mockResolvedValue(permission);
  native.Contact.getAllDetails.mockResolvedValue(data);
}

const press = async (name) => fireEvent.press(await screen.findByRole("button", { name }));
const type = async (label, value) =>
  fireEvent.changeText(await screen.findByLabelText(label), value);

async function openPicker() {
  const requests = await launchSignedIn();
  await press("Add reservation");
  expect(native.requestPermissionsAsync).not.toHaveBeenCalled();
  await press("Choose guest");
  return requests;
}

it("Contact search", async () => {
  givePermission({ granted: true });
  const requests = await openPicker();
  await screen.findByText("Carlos Vega");

  await type("Search name, phone or email", "mar");
  expect(screen.queryByText("Carlos Vega")).toBeNull();
  fireEvent.press(screen.getByText("Marta Ruiz"));
  await screen.findByDisplayValue("+34655010203");
  await screen.findByDisplayValue("marta@example.com");

  await press("Now");
  await press("Save");
  const sent = () => JSON.stringify(requests);
  await waitFor(() => expect(sent()).toContain("Marta Ruiz"));
  expect(sent()).not.toMatch(/Carlos|612345678|910000000|agency/);
});

it("asks at the first use, and calls nothing denied while the host decides", async () => {
  givePermission({ granted: false });
  let answer;
  native.requestPermissionsAsync.mockReturnValue(new Promise((resolve) => (answer = resolve)));
  await openPicker();
  await waitFor(() => expect(native.requestPermissionsAsync).toHaveBeenCalled());
  expect(screen.queryByText("Open settings")).toBeNull();

  givePermission({ granted: true });
  await act(async () => answer({ granted: true }));
  await screen.findByText("Marta Ruiz");
});

it("has the contacts read by the time that the picker opens", async () => {
  givePermission({ granted: true });
  await launchSignedIn();
  await press("Add reservation");
  await waitFor(() => expect(native.Contact.getAllDetails).toHaveBeenCalled());
  await press("Choose guest");
  expect(screen.getByText("Marta Ruiz")).toBeTruthy();
  expect(native.requestPermissionsAsync).not.toHaveBeenCalled();
});

it("Permission denied", async () => {
  givePermission({ granted: false });
  await openPicker();
  await screen.findByText(/Allow access to pick a guest/);
  expect(native.Contact.getAllDetails).not.toHaveBeenCalled();

  await press("Open settings");
  await waitFor(() => expect(Linking.openSettings).toHaveBeenCalled());

  await press("Enter manually");
  await type("Email", "ines@");
  await press("Done");
  await screen.findByText("Enter the guest's name");
  await screen.findByText(/Enter an email address/);

  await type("Name", " Ines  Valcarce ");
  await type("Phone", "612-345-678");
  await type("Email", "");
  await press("Done");
  await screen.findByLabelText("Guest: Ines Valcarce. Change");
  await screen.findByDisplayValue("+34612345678");
});

it("shows the contacts on coming back from settings, without asking again", async () => {
  givePermission({ granted: false });
  await openPicker();
  await screen.findByText("Open settings");

  givePermission({ granted: true });
  act(() => {
    focusManager.setFocused(false);
    focusManager.setFocused(true);
  });
  await screen.findByText("Marta Ruiz");
  expect(native.requestPermissionsAsync).toHaveBeenCalledTimes(1);
});

it("says when access is limited, and offers to share more", async () => {
  const limited = { granted: true, accessPrivileges: "limited" };
  givePermission(limited, [CARLOS]);
  await openPicker();
  await screen.findByText(/Only the contacts that you shared/);

  native.Contact.presentAccessPicker.mockImplementation(async () => givePermission(limited));
  await press("Share more");
  await screen.findByText("Marta Ruiz");
});

it("offers manual entry when the address book cannot be read", async () => {
  givePermission({ granted: true });
  native.Contact.getAllDetails.mockRejectedValue(new Error("The provider died"));
  await openPicker();
  await screen.findByText("Can't read your contacts");
  await screen.findByText("Enter manually");
});

it("keeps the list that it has when a later read fails", async () => {
  givePermission({ granted: true, accessPrivileges: "limited" });
  await openPicker();
  await screen.findByText("Marta Ruiz");

  native.Contact.presentAccessPicker.mockResolvedValue([]);
  native.Contact.getAllDetails.mockClear().mockRejectedValue(new Error("The provider died"));
  await press("Share more");
  await waitFor(() => expect(native.Contact.getAllDetails).toHaveBeenCalled());
  await expect(
    screen.findByText("Can't read your contacts", {}, { timeout: 200 }),
  ).rejects.toThrow();
  expect(screen.getByText("Marta Ruiz")).toBeTruthy();
});

it("lists contacts by name, whatever order the phone gives", async () => {
  const blank = { id: "c4", fullName: null, phones: [{ number: "600 000 004" }] };
  givePermission({ granted: true }, [blank, MARTA, { id: "c5", fullName: "ángel Sol" }, CARLOS]);
  await openPicker();
  const shown = await screen.findAllByText(/Sol|Vega|Ruiz|600 000 004|null/);
  expect([...new Set(shown.map(({ props }) => props.children))]).toEqual([
    "ángel Sol",
    "Carlos Vega",
    "Marta Ruiz",
    "600 000 004",
  ]);
});
