import { useFonts } from "expo-font";
import { StatusBar } from "expo-status-bar";
import { useEffect } from "react";
import { View } from "react-native";
import { KeyboardProvider } from "react-native-keyboard-controller";
import { SafeAreaProvider } from "react-native-safe-area-context";
import { StyleSheet } from "react-native-unistyles";
import { restoreSession, useSignIn } from "@/auth/session";
import { DialogHost } from "@/dialogs";
import { fonts } from "@/fonts";
import { SignedIn } from "./SignedIn";
import { SignInScreen } from "./signIn/SignInScreen";

export function App() {
  const [fontsLoaded, fontsFailed] = useFonts(fonts);
  const phase = useSignIn((session) => session.phase);
  const hostId = useSignIn(({ session, expired }) => (session ?? expired)?.host.id);
  useEffect(() => void restoreSession(), []);

  const ready = (fontsLoaded || fontsFailed) && phase !== "loading";
  return (
    <SafeAreaProvider>
      <KeyboardProvider>
        <StatusBar style="auto" />
        <View style={styles.ground}>
          {/* After a 401 the screens stay, with what was typed. Another host gets new ones. */}
          {ready && hostId && (
            <View key={hostId} style={phase === "signedIn" ? styles.shown : styles.hidden}>
              <SignedIn />
            </View>
          )}
          {ready && phase === "signedOut" && <SignInScreen />}
        </View>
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
