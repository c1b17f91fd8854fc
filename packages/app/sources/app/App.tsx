import { StatusBar } from "expo-status-bar";
import { useEffect } from "react";
import { SafeAreaProvider } from "react-native-safe-area-context";
import { StyleSheet } from "react-native-unistyles";
import { restoreSession, useSignIn } from "@/auth/session";
import { KeyboardProvider } from "@/components/keyboard";
import { Box } from "@/components/primitives";
import { DialogHost } from "@/dialogs";
import { useFontsSettled } from "@/fonts";
import { endLaunch } from "./launch";
import { SignedIn } from "./SignedIn";
import { SignInScreen } from "./signIn/SignInScreen";

export function App() {
  const fontsSettled = useFontsSettled();
  const phase = useSignIn((session) => session.phase);
  const hostId = useSignIn(({ session, expired }) => (session ?? expired)?.host.id);
  useEffect(() => void restoreSession(), []);

  const ready = fontsSettled && phase !== "loading";
  useEffect(() => {
    if (ready && phase === "signedOut") endLaunch();
  }, [ready, phase]);

  return (
    <SafeAreaProvider>
      <KeyboardProvider>
        <StatusBar style="auto" />
        <Box style={styles.ground}>
          {/* After a 401 the screens stay, with what was typed. Another host gets new ones. */}
          {ready && hostId && (
            <Box key={hostId} style={phase === "signedIn" ? styles.shown : styles.hidden}>
              <SignedIn />
            </Box>
          )}
          {ready && phase === "signedOut" && <SignInScreen />}
        </Box>
        <DialogHost />
      </KeyboardProvider>
    </SafeAreaProvider>
  );
}

const styles = StyleSheet.create((theme) => ({
  ground: { flex: 1, backgroundColor: theme.color.ground },
  shown: { flex: 1 },
  hidden: { display: "none" },
}));
