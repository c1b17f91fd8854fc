import { z } from "zod";
import type { GuestFields } from "../api/records";
import { LIMITS } from "../limits";
import { fieldRefusals, type Refusal } from "../refusals";
import { boundedText, requiredText } from "../textRules";
import { toE164 } from "./destinations";
import { isEmail } from "./emails";

export const phoneRule = z
  .string()
  .refine(
    (phone) => toE164(phone, null) === phone,
    "Enter a full phone number with its country code, like +34 612 345 678",
  )
  .nullable();

const fieldRules = z.object({
  guest: z.object({
    displayName: requiredText(LIMITS.nameLength, "Enter the guest's name"),
    phone: phoneRule,
    email: z.string().refine(isEmail, "Enter an email address like name@example.com").nullable(),
    contactId: boundedText(LIMITS.nameLength).nullable(),
  }),
});

/** Takes a tidied guest. Its fields are named as they are in a reservation, such as `guest.phone`. */
export const checkGuest = (guest: GuestFields): Refusal[] => fieldRefusals(fieldRules, { guest });
