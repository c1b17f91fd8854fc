import { REFUSAL_TEXT } from "@bbac/core";

export const signIn = {
  tagline: "A door code for each guest, good for just their stay.",
  server: "Server address",
  serverExample: "e.g. doors.example.com",
  email: "Email",
  password: "Password",
  showPassword: "Show password",
  hidePassword: "Hide password",
  submit: "Sign in",
  failed: REFUSAL_TEXT.sign_in_failed,
  waiting: (count: number) => ({
    title: count === 1 ? "1 change is waiting" : `${count} changes are waiting`,
    message: "No door or guest hears of a change until you sign in on this phone.",
  }),
  emailMissing: "Enter your email",
  passwordMissing: "Enter your password",
  help: "Whoever runs your server creates accounts and resets passwords.",
};
