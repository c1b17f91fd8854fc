import type { GuestFields } from "@bbac/core";
import type { NavigatorScreenParams } from "@react-navigation/native";
import type { NativeStackScreenProps } from "@react-navigation/native-stack";
import type { PickedGuest } from "@/contacts/types";

export type TabRoutes = {
  Reservations: undefined;
  Keypads: undefined;
  Settings: undefined;
};

export type StackRoutes = {
  Tabs: NavigatorScreenParams<TabRoutes> | undefined;
  Reservation: { id: string };
  ReservationForm:
    | {
        /** The reservation to edit. */
        id?: string;
        /** A past reservation whose guest and doors a new one starts from. */
        bookAgain?: string;
        /** The room and the night that a new one starts with. */
        startAt?: { keypadId: string; date: string };
        /** The calendar's event that a new one is made from. */
        eventId?: string;
        /** Set by the contact picker as it returns. */
        picked?: PickedGuest;
      }
    | undefined;
  /** `guest` is what the form holds, as typed. */
  ContactPicker: { guest: GuestFields };
  Keypad: { id: string };
  KeypadForm: { id?: string; thenBook?: boolean } | undefined;
  Entrances: undefined;
  StaffCodes: undefined;
  StaffCode: { id: string };
  StaffCodeForm: { id: string } | undefined;
  RoomCalendar: undefined;
  CalendarForm: { keypadId: string; id?: string };
  Proposals: undefined;
  TimeZone: undefined;
  Notices: undefined;
  DoorLog: { id: string };
};

export type ScreenProps<Name extends keyof StackRoutes> = NativeStackScreenProps<StackRoutes, Name>;

declare global {
  // eslint-disable-next-line @typescript-eslint/no-namespace -- how React Navigation is typed
  namespace ReactNavigation {
    // eslint-disable-next-line @typescript-eslint/no-empty-object-type -- as above
    interface RootParamList extends StackRoutes {}
  }
}
