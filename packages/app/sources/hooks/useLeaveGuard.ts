import { useNavigation, usePreventRemove } from "@react-navigation/native";
import { useRef } from "react";
import { confirm } from "@/dialogs";
import { text } from "@/text";

/**
 * Asks before a form with unsaved input is left. Call what it returns before leaving on Save. With
 * `stepBack`, the form is one step of a screen, and Back calls that instead of leaving.
 */
export function useLeaveGuard(unsaved: boolean, stepBack?: () => void): () => void {
  const navigation = useNavigation();
  const saved = useRef(false);

  usePreventRemove(unsaved || !!stepBack, async ({ data }) => {
    const leave = () => navigation.dispatch(data.action);
    if (saved.current) return leave();
    if (unsaved && !(await confirm({ ...text.common.leaveUnsaved, destructive: true }))) return;
    (stepBack ?? leave)();
  });

  return () => {
    saved.current = true;
  };
}
