import { useEffect, useState, type ComponentType } from "react";
import { EmptyState } from "@/components/EmptyState";
import { Loading } from "@/components/Loading";
import { PillButton } from "@/components/PillButton";
import { text } from "@/text";
import type { LaterScreens } from "./laterScreens";

let screens: LaterScreens | undefined;

export async function loadLaterScreens(): Promise<void> {
  screens = (await import("./laterScreens")).laterScreens;
}

/** For a screen's `getComponent`. One that is opened before its code has come waits for that. */
export function later(name: keyof LaterScreens) {
  function LaterScreen(props: object) {
    const [state, setState] = useState(screens ? "loaded" : "loading");
    useEffect(() => {
      if (state !== "loading") return;
      loadLaterScreens().then(
        () => setState("loaded"),
        () => setState("failed"),
      );
    }, [state]);

    const Screen = screens?.[name]() as ComponentType | undefined;
    if (Screen) return <Screen {...props} />;
    if (state === "loading") return <Loading />;
    return (
      <EmptyState icon="cloud-offline-outline" title={text.sync.noAnswer}>
        <PillButton label={text.common.tryAgain} onPress={() => window.location.reload()} />
      </EmptyState>
    );
  }
  return () => LaterScreen;
}
