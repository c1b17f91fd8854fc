import { createBottomTabNavigator } from "@react-navigation/bottom-tabs";
import { DefaultTheme, NavigationContainer } from "@react-navigation/native";
import { createNativeStackNavigator } from "@react-navigation/native-stack";
import { useSafeAreaInsets } from "react-native-safe-area-context";
import { useUnistyles } from "react-native-unistyles";
import { Icon, type IconName } from "@/components/Icon";
import { RefreshButton } from "@/components/PullToRefresh";
import { text } from "@/text";
import type { Theme } from "@/theme";
import { CalendarFormScreen } from "./calendars/CalendarFormScreen";
import { ProposalsScreen } from "./calendars/ProposalsScreen";
import { ContactPickerScreen } from "./contacts/ContactPickerScreen";
import { DoorLogScreen } from "./keypads/DoorLogScreen";
import { EntrancesScreen } from "./keypads/EntrancesScreen";
import { KeypadFormScreen } from "./keypads/KeypadFormScreen";
import { KeypadScreen } from "./keypads/KeypadScreen";
import { KeypadsScreen } from "./keypads/KeypadsScreen";
import { linking } from "./linking";
import { NoticesScreen } from "./notices/NoticesScreen";
import { ReservationScreen } from "./reservations/detail/ReservationScreen";
import { ReservationFormScreen } from "./reservations/form/ReservationFormScreen";
import { ReservationsScreen } from "./reservations/list/ReservationsScreen";
import { RoomCalendarButton } from "./roomCalendar/RoomCalendarButton";
import { RoomCalendarScreen } from "./roomCalendar/RoomCalendarScreen";
import type { StackRoutes, TabRoutes } from "./routes";
import { SettingsScreen } from "./settings/SettingsScreen";
import { StaffCodeFormScreen } from "./staff/StaffCodeFormScreen";
import { StaffCodeScreen } from "./staff/StaffCodeScreen";
import { StaffCodesScreen } from "./staff/StaffCodesScreen";

const Stack = createNativeStackNavigator<StackRoutes>();
const Tab = createBottomTabNavigator<TabRoutes>();
const { tabs, titles } = text.common;

const header = { headerShadowVisible: false, headerTitleAlign: "center" } as const;

const tab = (title: string, icon: IconName, activeIcon: IconName) => ({
  title,
  tabBarAccessibilityLabel: title,
  tabBarIcon: ({ focused }: { focused: boolean }) => (
    <Icon name={focused ? activeIcon : icon} size={24} ink={focused ? "text" : "secondary"} />
  ),
});

const refreshable = { headerRight: () => <RefreshButton /> };

function Tabs() {
  const { theme } = useUnistyles();
  const insets = useSafeAreaInsets();
  return (
    <Tab.Navigator
      screenOptions={{
        ...header,
        headerTitleStyle: { fontFamily: theme.font.semibold, fontSize: 17 },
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
        component={KeypadsScreen}
        options={{ ...tab(tabs.keypads, "keypad-outline", "keypad"), ...refreshable }}
      />
      <Tab.Screen
        name="Settings"
        component={SettingsScreen}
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
        screenOptions={{
          ...header,
          headerTitleStyle: { fontFamily: theme.font.semibold, fontSize: 17 },
          headerBackButtonDisplayMode: "minimal",
        }}
      >
        <Stack.Screen name="Tabs" component={Tabs} options={{ headerShown: false }} />
        <Stack.Screen
          name="Reservation"
          component={ReservationScreen}
          options={{ title: titles.reservation }}
        />
        <Stack.Screen
          name="ReservationForm"
          component={ReservationFormScreen}
          options={({ route }) => ({
            title: route.params?.id ? titles.editReservation : titles.newReservation,
          })}
        />
        <Stack.Screen
          name="ContactPicker"
          component={ContactPickerScreen}
          options={{ title: titles.contactPicker }}
        />
        <Stack.Screen name="Keypad" component={KeypadScreen} options={{ title: titles.keypad }} />
        <Stack.Screen
          name="KeypadForm"
          component={KeypadFormScreen}
          options={({ route }) => ({
            title: route.params?.id ? titles.editKeypad : titles.addKeypad,
          })}
        />
        <Stack.Screen
          name="Entrances"
          component={EntrancesScreen}
          options={{ title: text.keypads.entrances.title }}
        />
        <Stack.Screen
          name="StaffCodes"
          component={StaffCodesScreen}
          options={{ title: text.staff.title }}
        />
        <Stack.Screen
          name="StaffCode"
          component={StaffCodeScreen}
          options={{ title: text.staff.one }}
        />
        <Stack.Screen
          name="StaffCodeForm"
          component={StaffCodeFormScreen}
          options={({ route }) => ({ title: route.params ? text.staff.edit : text.staff.add })}
        />
        <Stack.Screen
          name="RoomCalendar"
          component={RoomCalendarScreen}
          options={{ title: text.roomCalendar.title }}
        />
        <Stack.Screen
          name="CalendarForm"
          component={CalendarFormScreen}
          options={({ route }) => ({
            title: route.params.id ? text.calendars.one : text.calendars.add,
          })}
        />
        <Stack.Screen
          name="Proposals"
          component={ProposalsScreen}
          options={{ title: text.calendars.proposals }}
        />
        <Stack.Screen
          name="DoorLog"
          component={DoorLogScreen}
          options={{ title: titles.doorLog }}
        />
        <Stack.Screen
          name="Notices"
          component={NoticesScreen}
          options={{ title: text.notices.title }}
        />
      </Stack.Navigator>
    </NavigationContainer>
  );
}
