import { z } from "zod";
import type { PropertyFields } from "../api/records";
import { isCountry, tidyPhone } from "../guests/destinations";
import { phoneRule } from "../guests/rules";
import { LIMITS } from "../limits";
import { falsePlaceholderIn, placeholdersIn } from "../messages/template";
import { fieldRefusals, refusal, type Refusal } from "../refusals";
import { requiredText, tidyLine } from "../textRules";
import { findTimeZone, isTimeOfDay } from "../time/wallClock";

const template = (maxLength: number) =>
  requiredText(maxLength, "Enter some text").superRefine((text, issues) => {
    const unknown = falsePlaceholderIn(text);
    if (unknown) issues.addIssue(`${unknown} is not a placeholder`);
  });

const messageBody = template(LIMITS.textLength).refine(
  (text) => placeholdersIn(text).includes("code"),
  "The message must include {code}",
);

const timeOfDay = z.string().refine(isTimeOfDay, "Enter a time like 15:00");

const fieldRules = z.object({
  name: requiredText(LIMITS.nameLength, "Enter the property's name"),
  timeZone: z
    .string()
    .refine((zone) => findTimeZone(zone) === zone, "Enter a time zone like Europe/Madrid"),
  locale: z
    .string()
    .regex(/^[a-z]{2,3}(-[a-z0-9]{2,8}){0,3}$/i, "Enter a language like es or en-GB"),
  country: z.string().refine(isCountry, "Enter a two-letter country code like ES or GB").nullable(),
  phone: phoneRule,
  defaultCheckIn: timeOfDay,
  defaultCheckOut: timeOfDay,
  smsTemplate: messageBody,
  emailSubject: template(LIMITS.nameLength),
  emailTemplate: messageBody,
});

const tidyTimeOfDay = (typed: string) => tidyLine(typed).replace(/^\d:/, "0$&");

const tidyCountry = (typed: string | null) => tidyLine(typed ?? "").toUpperCase() || null;

export const tidyProperty = (property: PropertyFields): PropertyFields => ({
  name: tidyLine(property.name),
  timeZone: findTimeZone(tidyLine(property.timeZone)) ?? property.timeZone,
  locale: tidyLine(property.locale).replace(/_/g, "-"),
  country: tidyCountry(property.country),
  phone: tidyPhone(property.phone, tidyCountry(property.country)),
  defaultCheckIn: tidyTimeOfDay(property.defaultCheckIn),
  defaultCheckOut: tidyTimeOfDay(property.defaultCheckOut),
  smsTemplate: property.smsTemplate.trim(),
  emailSubject: tidyLine(property.emailSubject),
  emailTemplate: property.emailTemplate.trim(),
  defaultSms: property.defaultSms,
  defaultEmail: property.defaultEmail,
  alertEmail: property.alertEmail,
  alertSms: property.alertSms,
});

export const checkProperty = (property: PropertyFields): Refusal[] => [
  ...fieldRefusals(fieldRules, property),
  ...(property.defaultSms || property.defaultEmail ? [] : [refusal("no_channel", "defaultSms")]),
  ...(property.alertSms && !property.phone ? [refusal("alert_phone_required", "phone")] : []),
];
