import { CalendarFormScreen } from "./calendars/CalendarFormScreen";
import { ProposalsScreen } from "./calendars/ProposalsScreen";
import { ContactPickerScreen } from "./contacts/ContactPickerScreen";
import { DoorLogScreen } from "./keypads/DoorLogScreen";
import { EntrancesScreen } from "./keypads/EntrancesScreen";
import { KeypadFormScreen } from "./keypads/KeypadFormScreen";
import { KeypadScreen } from "./keypads/KeypadScreen";
import { KeypadsScreen } from "./keypads/KeypadsScreen";
import { NoticesScreen } from "./notices/NoticesScreen";
import { ReservationScreen } from "./reservations/detail/ReservationScreen";
import { ReservationFormScreen } from "./reservations/form/ReservationFormScreen";
import { RoomCalendarScreen } from "./roomCalendar/RoomCalendarScreen";
import { SettingsScreen } from "./settings/SettingsScreen";
import { TimeZoneScreen } from "./settings/TimeZoneScreen";
import { StaffCodeFormScreen } from "./staff/StaffCodeFormScreen";
import { StaffCodeScreen } from "./staff/StaffCodeScreen";
import { StaffCodesScreen } from "./staff/StaffCodesScreen";

// Every screen but the first. Each is a function, so that its module runs when it is first opened.
export const laterScreens = {
  CalendarForm: () => CalendarFormScreen,
  ContactPicker: () => ContactPickerScreen,
  DoorLog: () => DoorLogScreen,
  Entrances: () => EntrancesScreen,
  Keypad: () => KeypadScreen,
  KeypadForm: () => KeypadFormScreen,
  Keypads: () => KeypadsScreen,
  Notices: () => NoticesScreen,
  Proposals: () => ProposalsScreen,
  Reservation: () => ReservationScreen,
  ReservationForm: () => ReservationFormScreen,
  RoomCalendar: () => RoomCalendarScreen,
  Settings: () => SettingsScreen,
  StaffCode: () => StaffCodeScreen,
  StaffCodeForm: () => StaffCodeFormScreen,
  StaffCodes: () => StaffCodesScreen,
  TimeZone: () => TimeZoneScreen,
};

export type LaterScreens = typeof laterScreens;
