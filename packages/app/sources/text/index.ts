import { calendars } from "./en/calendars";
import { common } from "./en/common";
import { contacts } from "./en/contacts";
import { delivery } from "./en/delivery";
import { doors } from "./en/doors";
import { firstRun } from "./en/firstRun";
import { keypads } from "./en/keypads";
import { notices } from "./en/notices";
import { reservation } from "./en/reservation";
import { reservationForm } from "./en/reservationForm";
import { reservations } from "./en/reservations";
import { restore } from "./en/restore";
import { roomCalendar } from "./en/roomCalendar";
import { settings } from "./en/settings";
import { signIn } from "./en/signIn";
import { staff } from "./en/staff";
import { sync } from "./en/sync";
import { verdict } from "./en/verdict";

/** Every visible string, apart from the rules' own, which the server shares. */
export const text = {
  calendars,
  common,
  contacts,
  delivery,
  doors,
  firstRun,
  keypads,
  notices,
  settings,
  signIn,
  reservation,
  reservationForm,
  reservations,
  restore,
  roomCalendar,
  staff,
  sync,
  verdict,
};
