// The navigators' own bars measure themselves, and are drawn several times for each change of screen.
import type { BottomTabBarProps } from "@react-navigation/bottom-tabs";
import { useIsFocused, useRoute } from "@react-navigation/native";
import { useLayoutEffect, type ReactNode } from "react";
import { Pressable } from "react-native";
import { StyleSheet } from "react-native-unistyles";
import { create } from "zustand";
import { text } from "@/text";
import type * as phone from "./frame";
import { IconButton } from "./IconButton";
import { Label } from "./Label";
import { Box, type BoxProps } from "./primitives";

/** By the key of their screen's route. */
const useActions = create<Record<string, ReactNode>>(() => ({}));

export const useHeaderRight: typeof phone.useHeaderRight = (action) => {
  const { key } = useRoute();
  useLayoutEffect(() => {
    useActions.setState({ [key]: action });
    return () => useActions.setState(({ [key]: gone, ...others }) => others, true);
  }, [key, action]);
};

/** While its screen is covered, it cannot be seen or reached, but keeps its layout and scrolling. */
function Coverable({ style, children }: BoxProps) {
  return <Box style={[styles.opaque, style, !useIsFocused() && styles.covered]}>{children}</Box>;
}

function Header(props: phone.HeaderProps) {
  const { title, headerLeft, headerRight } = props.options;
  const action = useActions((actions) => actions[props.route.key]);
  const canGoBack = "back" in props && !!props.back;
  const goBack = () => props.navigation.goBack();
  return (
    <Coverable style={styles.header}>
      <Box style={styles.side}>
        {canGoBack && <IconButton icon="arrow-back" label={text.common.back} onPress={goBack} />}
        {headerLeft?.({ canGoBack })}
      </Box>
      <Label role="heading" face="semibold" numberOfLines={1} style={styles.title}>
        {title}
      </Label>
      <Box style={[styles.side, styles.right]}>{action ?? headerRight?.({ canGoBack })}</Box>
    </Coverable>
  );
}

function TabBar({ state, descriptors, navigation }: BottomTabBarProps) {
  return (
    <Box role="tablist" style={styles.tabBar}>
      {state.routes.map(({ key, name }, index) => {
        const { title, tabBarIcon } = descriptors[key]?.options ?? {};
        const focused = index === state.index;
        return (
          <Pressable
            key={key}
            role="tab"
            aria-selected={focused}
            onPress={() => navigation.navigate(name)}
            style={({ pressed }) => [styles.tab, pressed && styles.pressed]}
          >
            {tabBarIcon?.({ focused, size: 24, color: "currentColor" })}
            <Label size="small" ink={focused ? "text" : "secondary"}>
              {title}
            </Label>
          </Pressable>
        );
      })}
    </Box>
  );
}

export const frame: typeof phone.frame = {
  header: (props) => <Header {...props} />,
  tabBar: (props) => <TabBar {...props} />,
  screenLayout: ({ children }) => <Coverable style={styles.screen}>{children}</Coverable>,
  // Otherwise the stack takes a covered screen out of the layout, and its lists draw again at no size.
  presentation: "transparentModal",
};

const styles = StyleSheet.create((theme) => ({
  opaque: { backgroundColor: theme.color.ground },
  covered: { _web: { contentVisibility: "hidden" } },
  screen: { flex: 1 },
  header: { height: 64, flexDirection: "row", alignItems: "center" },
  side: { flex: 1, minWidth: "auto", flexDirection: "row" },
  right: { justifyContent: "flex-end" },
  title: { fontSize: 17 },
  tabBar: {
    height: theme.tabBarHeight,
    flexDirection: "row",
    borderTopWidth: 1,
    borderTopColor: theme.color.divider,
  },
  tab: { flex: 1, alignItems: "center", justifyContent: "center" },
  pressed: { opacity: 0.6 },
}));
