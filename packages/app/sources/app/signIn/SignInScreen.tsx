import type { Refusal } from "@bbac/core";
import { memo, useRef, useState } from "react";
import { type TextInput } from "react-native";
import { StyleSheet } from "react-native-unistyles";
import { fixedServerUrl } from "@/auth/fixedServer";
import { parseServerAddress } from "@/auth/serverAddress";
import { signIn, useSignIn } from "@/auth/session";
import { Callout } from "@/components/Callout";
import { Icon } from "@/components/Icon";
import { IconButton } from "@/components/IconButton";
import { InputRow } from "@/components/InputRow";
import { Label } from "@/components/Label";
import { Page } from "@/components/Page";
import { PillButton } from "@/components/PillButton";
import { Box } from "@/components/primitives";
import { Section } from "@/components/Section";
import { useFormErrors } from "@/hooks/useFormErrors";
import { useTask } from "@/hooks/useTask";
import { text } from "@/text";
import { WaitingChanges } from "./WaitingChanges";

const words = text.signIn;

const VERBATIM = { autoCapitalize: "none", autoCorrect: false } as const;

const problem = (field: string, message: string): Refusal[] => [{ code: field, field, message }];

export const SignInScreen = memo(function SignInScreen() {
  const { failed, lastServerUrl, lastEmail } = useSignIn();
  const [address, setAddress] = useState(lastServerUrl ?? "");
  const [email, setEmail] = useState(lastEmail ?? "");
  const [password, setPassword] = useState("");
  const [passwordShown, setPasswordShown] = useState(false);
  const [cause, setCause] = useState<string>();
  const passwordField = useRef<TextInput>(null);

  const server = fixedServerUrl ? { url: fixedServerUrl } : parseServerAddress(address);
  const refusals = [
    ...("error" in server ? problem("server", server.error) : []),
    ...(email.trim() ? [] : problem("email", words.emailMissing)),
    ...(password ? [] : problem("password", words.passwordMissing)),
  ];
  const { refusedSaves, errorAt, showErrors } = useFormErrors(refusals);

  const submit = useTask(async () => {
    if ("error" in server || refusals.length > 0) return showErrors();
    await signIn({ serverUrl: server.url, email, password }).catch((error: Error) =>
      setCause(error.message),
    );
  });

  return (
    <Box style={styles.screen}>
      <Page refusedSaves={refusedSaves}>
        <Box style={styles.welcome}>
          <Box style={styles.mark}>
            <Icon name="keypad" size={36} ink="onPrimary" />
          </Box>
          <Label role="heading" size="title" face="semibold">
            {text.common.appName}
          </Label>
          <Label ink="secondary" style={styles.centred}>
            {words.tagline}
          </Label>
        </Box>
        {(failed || cause) && !submit.busy && (
          <Callout tone="error" title={words.failed} message={cause} />
        )}
        <WaitingChanges />
        <Section>
          {!fixedServerUrl && (
            <InputRow
              {...VERBATIM}
              label={words.server}
              placeholder={words.serverExample}
              inputMode="url"
              value={address}
              onChangeText={setAddress}
              error={errorAt("server")}
            />
          )}
          <InputRow
            {...VERBATIM}
            label={words.email}
            inputMode="email"
            autoComplete="username"
            enterKeyHint="next"
            value={email}
            onChangeText={setEmail}
            onSubmitEditing={() => passwordField.current?.focus()}
            error={errorAt("email")}
          />
          <InputRow
            {...VERBATIM}
            ref={passwordField}
            label={words.password}
            secureTextEntry={!passwordShown}
            autoComplete="current-password"
            enterKeyHint="go"
            value={password}
            onChangeText={setPassword}
            onSubmitEditing={submit.run}
            error={errorAt("password")}
            trailing={
              <IconButton
                icon={passwordShown ? "eye-off-outline" : "eye-outline"}
                label={passwordShown ? words.hidePassword : words.showPassword}
                onPress={() => setPasswordShown(!passwordShown)}
              />
            }
          />
        </Section>
        <PillButton label={words.submit} busy={submit.busy} onPress={submit.run} />
        <Label size="caption" ink="secondary" style={styles.centred}>
          {words.help}
        </Label>
      </Page>
    </Box>
  );
});

const styles = StyleSheet.create((theme, runtime) => ({
  screen: {
    flex: 1,
    width: "100%",
    maxWidth: 440,
    alignSelf: "center",
    paddingTop: runtime.insets.top,
  },
  welcome: {
    alignItems: "center",
    gap: theme.space.sm,
    paddingHorizontal: theme.space.xxl,
    paddingTop: 2 * theme.space.xxl,
    paddingBottom: theme.space.lg,
  },
  mark: {
    width: 72,
    height: 72,
    marginBottom: theme.space.sm,
    borderRadius: theme.space.xl,
    alignItems: "center",
    justifyContent: "center",
    backgroundColor: theme.color.primary,
  },
  centred: { textAlign: "center" },
}));
