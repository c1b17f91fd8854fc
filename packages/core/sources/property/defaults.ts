import type { PropertyFields } from "../api/records";
import type { Device } from "../api/requests";
import { DEFAULT_TEXTS } from "../messages/defaults";
import { checkProperty, tidyProperty } from "./rules";

/** No house is in this zone, so the app asks the host for theirs while the property has it. */
export const UNKNOWN_ZONE = "UTC";

export const UNNAMED_PROPERTY = "My B&B";

const DEFAULTS: PropertyFields = {
  name: UNNAMED_PROPERTY,
  timeZone: UNKNOWN_ZONE,
  locale: "en",
  country: null,
  phone: null,
  defaultCheckIn: "15:00",
  defaultCheckOut: "11:00",
  ...DEFAULT_TEXTS,
  defaultSms: true,
  defaultEmail: true,
  alertEmail: true,
  alertSms: false,
};

/** A new property. Whatever the device reports that we cannot use keeps its default. */
export function newProperty(device: Device = {}): PropertyFields {
  // A phone adds its owner's preferences to the language, as in es-ES-u-fw-mon.
  const reported = { ...device, locale: device.locale?.replace(/[-_]#?[a-z][-_].*/i, "") };
  return (["timeZone", "locale", "country"] as const).reduce((property, field) => {
    const candidate = tidyProperty({ ...property, [field]: reported[field] ?? property[field] });
    return checkProperty(candidate).length === 0 ? candidate : property;
  }, DEFAULTS);
}
