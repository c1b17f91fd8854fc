import { z } from "zod";
import { idSchema, instantSchema, textSchema, versionSchema } from "./scalars";

export const weeklyHoursSchema = z.object({
  days: z.array(z.number()).describe("The days on which the hours begin: Monday is 1, Sunday 7"),
  from: textSchema.describe("`HH:mm` at the property"),
  until: textSchema.describe("`HH:mm`. If it is not after `from`, it is on the next day"),
});
export type WeeklyHours = z.infer<typeof weeklyHoursSchema>;

export const staffCodeFieldsSchema = z.object({
  name: textSchema,
  accessCode: textSchema,
  keypadIds: z.array(idSchema),
  weekly: weeklyHoursSchema.nullable().describe("Null for all hours"),
  validFrom: textSchema
    .nullable()
    .describe("The first day at the property, as `YYYY-MM-DD`, or an ISO 8601 instant"),
  validUntil: textSchema
    .nullable()
    .describe("The last day, which is included, or an instant, which is not"),
});
export type StaffCodeFields = z.infer<typeof staffCodeFieldsSchema>;

export const staffCodeSchema = staffCodeFieldsSchema.extend({
  id: idSchema,
  propertyId: idSchema,
  version: versionSchema,
  createdAt: instantSchema,
  updatedAt: instantSchema,
});
export type StaffCode = z.infer<typeof staffCodeSchema>;

export const staffCodePutSchema = staffCodeFieldsSchema
  .partial({ validFrom: true, validUntil: true })
  .extend({ version: versionSchema });
export type StaffCodePut = z.infer<typeof staffCodePutSchema>;

/** Digits that were a staff code until it was changed or deleted. Someone may still know them. */
export const formerStaffCodeSchema = z.object({
  id: idSchema,
  accessCode: textSchema,
  endedAt: instantSchema,
});
export type FormerStaffCode = z.infer<typeof formerStaffCodeSchema>;
