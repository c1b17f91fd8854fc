import { createBottomTabNavigator } from "@react-navigation/bottom-tabs";
import { DefaultTheme, NavigationContainer } from "@react-navigation/native";
import { createNativeStackNavigator } from "@react-navigation/native-stack";
import type { ComponentType } from "react";
import { useSafeAreaInsets } from "react-native-safe-area-context";
import { useUnistyles } from "react-native-unistyles";
import { frame } from "@/components/frame";
import { Icon, type IconName } from "@/components/Icon";
import { RefreshButton } from "@/components/PullToRefresh";
import { text } from "@/text";
import type { Theme } from "@/theme";
import { linking } from "./linking";
import { ReservationsScreen } from "./reservations/list/ReservationsScreen";
import { RoomCalendarButton } from "./roomCalendar/RoomCalendarButton";
import type { StackRoutes, TabRoutes } from "./routes";
import { later } from "./screenLoader";

const Stack = createNativeStackNavigator<StackRoutes>();
const Tab = createBottomTabNavigator<TabRoutes>();
const { tabs, titles } = text.common;

const headerOptions = ({ font }: Theme) =>
  ({
    header: frame.header,
    headerShadowVisible: false,
    headerTitleAlign: "center",
    headerTitleStyle: { fontFamily: font.semibold, fontSize: 17 },
  }) as const;

const tab = (title: string, icon: IconName, activeIcon: IconName) => ({
  title,
  tabBarAccessibilityLabel: title,
  tabBarIcon: ({ focused }: { focused: boolean }) => (
    <Icon name={focused ? activeIcon : icon} size={24} ink={focused ? "text" : "secondary"} />
  ),
});

const refreshable = { headerRight: () => <RefreshButton /> };

const [keypadsScreen, settingsScreen] = [later("Keypads"), later("Settings")];

type Stacked = Exclude<keyof StackRoutes, "Tabs">;

/** A form has one title for a new record, and another for an edit. */
const TITLES: Record<Stacked, string | [add: string, edit: string]> = {
  Reservation: titles.reservation,
  ReservationForm: [titles.newReservation, titles.editReservation],
  ContactPicker: titles.contactPicker,
  Keypad: titles.keypad,
  KeypadForm: [titles.addKeypad, titles.editKeypad],
  Entrances: text.keypads.entrances.title,
  StaffCodes: text.staff.title,
  StaffCode: text.staff.one,
  StaffCodeForm: [text.staff.add, text.staff.edit],
  RoomCalendar: text.roomCalendar.title,
  CalendarForm: [text.calendars.add, text.calendars.one],
  Proposals: text.calendars.proposals,
  TimeZone: text.settings.timeZone,
  DoorLog: titles.doorLog,
  Notices: text.notices.title,
};

const STACKED = (Object.keys(TITLES) as Stacked[]).map((name) => ({
  name,
  getComponent: later(name) as () => ComponentType<object>,
  options({ route: { params = {} } }: { route: { params?: object } }) {
    const [add, edit = add] = [TITLES[name]].flat();
    return { title: "id" in params ? edit : add };
  },
}));

function Tabs() {
  const { theme } = useUnistyles();
  const insets = useSafeAreaInsets();
  return (
    <Tab.Navigator
      tabBar={frame.tabBar}
      screenLayout={frame.screenLayout}
      screenOptions={{
        ...headerOptions(theme),
        tabBarInactiveTintColor: theme.color.secondary,
        tabBarLabelStyle: { fontSize: 11, lineHeight: 14 },
        tabBarStyle: { height: theme.tabBarHeight + insets.bottom },
      }}
    >
      <Tab.Screen
        name="Reservations"
        component={ReservationsScreen}
        options={{
          ...tab(tabs.reservations, "bed-outline", "bed"),
          ...refreshable,
          headerLeft: () => <RoomCalendarButton />,
        }}
      />
      <Tab.Screen
        name="Keypads"
        getComponent={keypadsScreen}
        options={{ ...tab(tabs.keypads, "keypad-outline", "keypad"), ...refreshable }}
      />
      <Tab.Screen
        name="Settings"
        getComponent={settingsScreen}
        options={tab(tabs.settings, "settings-outline", "settings")}
      />
    </Tab.Navigator>
  );
}

function navigationTheme({ dark, color, font }: Theme) {
  const regular = { fontFamily: font.regular, fontWeight: "normal" } as const;
  const semibold = { fontFamily: font.semibold, fontWeight: "normal" } as const;
  return {
    dark,
    colors: {
      ...DefaultTheme.colors,
      primary: color.text,
      text: color.text,
      background: color.ground,
      card: color.ground,
      border: color.divider,
    },
    fonts: { regular, medium: regular, bold: semibold, heavy: semibold },
  };
}

export function Navigation() {
  const { theme } = useUnistyles();
  return (
    <NavigationContainer theme={navigationTheme(theme)} linking={linking}>
      <Stack.Navigator
        screenLayout={frame.screenLayout}
        screenOptions={{
          ...headerOptions(theme),
          presentation: frame.presentation,
          headerBackButtonDisplayMode: "minimal",
        }}
      >
        <Stack.Screen name="Tabs" component={Tabs} options={{ headerShown: false }} />
        {STACKED.map(({ name, ...screen }) => (
          <Stack.Screen key={name} name={name} {...screen} />
        ))}
      </Stack.Navigator>
    </NavigationContainer>
  );
}
