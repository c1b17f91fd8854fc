import { expect, test } from "vitest";
import { redactReason } from "./redact";

const SECRETS = [
  "Inés Иванова 田中",
  "+34612345678",
  "ines@example.com",
  "482913",
  "Bearer swordfish",
];

test.each([
  ['{"error":"InsufficientBalance"}', "error InsufficientBalance"],
  ['{"code": 21211, "why": "NOT_ENOUGH_CREDITS"}', "code 21211, why NOT_ENOUGH_CREDITS"],
  ["¡Saldo insuficiente! Añada crédito (mínimo: diez).", null],
  ["Недостаточно средств, пополните счёт", null],
  ['"\\u041d\\u0435\\u0442 \\u0434\\u0435\\u043d\\u0435\\u0433"', "Нет денег"],
  ["余额不足", null],
  ["<html><h1>Bad Gateway</h1></html>", "Bad Gateway"],
])("keeps the reason in %s", (reason, kept) => {
  expect(redactReason(reason, SECRETS)).toBe(kept ?? reason);
});

test.each([
  "INES",
  "иванова,",
  "田中さんへ",
  "In\\u00e9s",
  "In%C3%A9s",
  "In&eacute;s",
  "482 913",
  "4-8-2-9-1-3",
  "0612 345 678",
  "<ines@example.com>",
  "key=swordfish",
  "Swordfish.",
  btoa("Bearer swordfish"),
  Buffer.from("482913").toString("hex"),
])("removes %s", (quoted) => {
  expect(redactReason(`Bad value ${quoted}`, SECRETS)).toBe("Bad value …");
});
