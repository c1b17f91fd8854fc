import type { PropertyFields } from "../api/records";
import type { Device } from "../api/requests";
import { DEFAULT_TEXTS } from "../messages/defaults";
import { checkProperty, tidyProperty } from "./rules";

const DEFAULTS: PropertyFields = {
  name: "My B&B",
  timeZone: "UTC",
  locale: "en",
  country: null,
  phone: null,
  defaultCheckIn: "15:00",
  defaultCheckOut: "11:00",
  ...DEFAULT_TEXTS,
  defaultSms: true,
  defaultEmail: true,
};

/** A new property. Whatever the device reports that we cannot use keeps its default. */
export function newProperty(device: Device = {}): PropertyFields {
  return (["timeZone", "locale", "country"] as const).reduce((property, field) => {
    const candidate = tidyProperty({ ...property, [field]: device[field] ?? property[field] });
    return checkProperty(candidate).length === 0 ? candidate : property;
  }, DEFAULTS);
}
