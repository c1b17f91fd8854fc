import { Socket } from "node:net";
import { isLoopback, tidyLine } from "@bbac/core";
import { createTransport } from "nodemailer";
import type { Environment } from "../database/open";
import { whyUnconnected } from "../http/unconnected";
import { redactReason } from "./redact";
import { NoAnswer, parseAddress, SendFailure, type Sender } from "./sender";

interface SmtpError extends Error {
  code?: string;
  response?: string;
  responseCode?: number;
}

function failureOf(error: SmtpError, handedOver: boolean, secrets: string[]): SendFailure {
  const { code, message, response = "", responseCode } = error;
  if (code === "ETLS") {
    return new SendFailure("The mail server offers no working TLS, so nothing was sent");
  }
  if (responseCode) {
    const reason = redactReason(response.replace(/^\d{3}[ -]/gm, ""), secrets);
    return new SendFailure(`The mail server refused it (${responseCode}): ${reason}`);
  }
  return handedOver
    ? new NoAnswer("The mail server dropped the line without an answer")
    : new SendFailure(
        `The connection to the mail server failed: ${whyUnconnected(error) ?? redactReason(message, secrets)}`,
      );
}

export function emailSender(env: Environment): Sender | null {
  const address = env.SMTP_URL?.trim();
  if (!address) return null;
  const { url, user, password } = parseAddress("SMTP_URL", address, "smtp:", "smtps:");
  const from = tidyLine(env.MAIL_FROM ?? "");
  if (!from.includes("@")) throw new Error("SMTP_URL needs MAIL_FROM, the sender's email address");
  const local = isLoopback(url.hostname);
  const secure = url.protocol === "smtps:";

  return async (letter, signal) => {
    // Our own socket, as nodemailer has no other way to give up on a message.
    const socket = new Socket();
    signal.addEventListener("abort", () => socket.destroy());
    // Only its log tells whether the server had asked for the text when a line broke.
    let handedOver = false;
    const debug = ({ tnx }: { tnx?: string }, line: string) => {
      if (tnx === "server" && /^354\b/m.test(line)) handedOver = true;
    };
    const transport = createTransport({
      transactionLog: true,
      logger: { debug },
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
        to: { name: letter.name, address: letter.to },
        subject: letter.subject,
        text: letter.text,
      });
      return messageId;
    } catch (error) {
      throw failureOf(error as SmtpError, handedOver, [...letter.secrets, user, password]);
    }
  };
}
