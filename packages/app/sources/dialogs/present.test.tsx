import { Alert } from "react-native";
import { choose, confirm } from ".";

const alert = jest.spyOn(Alert, "alert").mockImplementation(() => {});
const buttons = () => alert.mock.lastCall[2];
const dismiss = () => alert.mock.lastCall[3].onDismiss();

const ask = () =>
  choose({
    title: "Send?",
    choices: [
      { label: "Yes", value: true, kind: "preferred" },
      { label: "No", value: false, kind: "plain" },
    ],
  });

it("fits both answers and the way back into three buttons", async () => {
  for (const [at, value] of [undefined, false, true].entries()) {
    const answer = ask();
    expect(buttons()).toMatchObject([
      { text: "Go back", style: "cancel" },
      { text: "No" },
      { text: "Yes", isPreferred: true },
    ]);
    buttons()[at].onPress();
    expect(await answer).toBe(value);
  }
});

it("takes a dismissal as backing out, and never as an answer", async () => {
  const answer = ask();
  expect(alert.mock.lastCall[3].cancelable).toBe(true);
  dismiss();
  expect(await answer).toBeUndefined();

  const sure = confirm({ title: "Cancel?", yes: "Cancel it" });
  dismiss();
  expect(await sure).toBe(false);
});
