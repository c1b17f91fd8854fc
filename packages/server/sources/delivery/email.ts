import { isLoopback, tidyLine } from "@bbac/core";
import { Socket } from "node:net";
import { createTransport } from "nodemailer";
import type { Environment } from "../database/open";
import { redactReason } from "./redact";
import {
  codeInBrackets,
  notSetUp,
  parseAddress,
  SendFailure,
  type Letter,
  type Sender,
} from "./sender";

interface SmtpError extends Error {
  code?: string;
  response?: string;
  responseCode?: number;
}

function describe(error: SmtpError, letter: Letter, credentials: string[]): string {
  if (error.code === "ETLS") return "The mail server offers no working TLS, so nothing was sent";
  if (!error.responseCode) {
    return `The connection to the mail server failed${codeInBrackets(error)}: ${redactReason(error.message, letter, credentials)}`;
  }
  const reason = redactReason(error.response ?? "", letter, credentials);
  return `The mail server refused it (${error.responseCode}): ${reason}`;
}

export function emailSender(env: Environment): Sender {
  const address = env.SMTP_URL?.trim();
  if (!address) return notSetUp("Email");
  const { url, user, password } = parseAddress("SMTP_URL", address, "smtp:", "smtps:");
  const from = tidyLine(env.MAIL_FROM ?? "");
  if (!from.includes("@")) throw new Error("SMTP_URL needs MAIL_FROM, the sender's email address");
  const local = isLoopback(url.hostname);
  const secure = url.protocol === "smtps:";

  return async (letter, signal) => {
    // Our own socket, as nodemailer has no other way to give up on a message.
    const socket = new Socket();
    signal.addEventListener("abort", () => socket.destroy());
    const transport = createTransport({
      socket,
      host: url.hostname.replace(/^\[|\]$/g, ""),
      port: Number(url.port) || (secure ? 465 : 587),
      secure,
      // Left to itself, nodemailer sends the password and the code in clear if TLS is not offered.
      requireTLS: !local,
      ignoreTLS: local,
      ...(user && { auth: { user, pass: password } }),
    });
    try {
      // With one recipient, a rejection throws.
      const { messageId } = await transport.sendMail({
        from,
        to: { name: letter.guest.displayName, address: letter.to },
        subject: letter.message.emailSubject,
        text: letter.message.emailText,
      });
      return messageId;
    } catch (error) {
      throw new SendFailure(describe(error as SmtpError, letter, [user, password]));
    }
  };
}
