import type { BottomTabBarProps, BottomTabHeaderProps } from "@react-navigation/bottom-tabs";
import { useNavigation } from "@react-navigation/native";
import type { NativeStackHeaderProps } from "@react-navigation/native-stack";
import { useLayoutEffect, type ReactElement, type ReactNode } from "react";

export type HeaderProps = BottomTabHeaderProps | NativeStackHeaderProps;

/** What surrounds a screen. Phones have the navigators' own. */
export const frame: {
  header?: (props: HeaderProps) => ReactNode;
  tabBar?: (props: BottomTabBarProps) => ReactNode;
  screenLayout?: (props: { children: ReactNode }) => ReactElement;
  presentation?: "transparentModal";
} = {};

/** Shows this at the right of the screen's header. */
export function useHeaderRight(action: ReactNode): void {
  const navigation = useNavigation();
  useLayoutEffect(() => navigation.setOptions({ headerRight: () => action }), [navigation, action]);
}
