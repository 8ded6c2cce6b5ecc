import { BottomTabBar, createBottomTabNavigator } from "@react-navigation/bottom-tabs";
import type { ReactElement } from "react";
import { useWindowDimensions } from "react-native";
import { Icon } from "react-native-paper";
import { useSafeAreaInsets } from "react-native-safe-area-context";

import { tabBarStyle } from "@/app/platform";
import { BacklogScreen } from "@/src/components/backlog/BacklogScreen";
import { MiniPlayer } from "@/src/components/common/MiniPlayer";
import { SettingsScreen } from "@/src/components/settings/SettingsScreen";
import { fontSize, MAX_FRAME_FONT_SCALE, size, useAppTheme } from "@/src/components/theme";
import { VoicesScreen } from "@/src/components/voices/VoicesScreen";
import type { TabParamList } from "@/src/hooks/navigation";
import { t } from "@/src/locales";

const Tab = createBottomTabNavigator<TabParamList>();

const ICONS: Record<keyof TabParamList, string> = {
  Backlog: "inbox-full",
  Voices: "microphone",
  Settings: "cog",
};

export function Tabs(): ReactElement {
  const { colors, fonts } = useAppTheme();
  const { fontScale } = useWindowDimensions();
  const { bottom, left, right } = useSafeAreaInsets();
  // Scaled here, since a label has one line, and the bar's fixed height has to make room for it.
  const labelSize = fontSize.tab * Math.min(fontScale, MAX_FRAME_FONT_SCALE);
  const height = size.target + labelSize + bottom;
  return (
    <Tab.Navigator
      tabBar={(props) => (
        <>
          <MiniPlayer style={{ paddingLeft: left, paddingRight: right }} />
          <BottomTabBar {...props} />
        </>
      )}
      screenOptions={({ route }) => ({
        headerShown: false,
        tabBarInactiveTintColor: colors.onSurfaceVariant,
        tabBarStyle: tabBarStyle(height),
        tabBarAllowFontScaling: false,
        tabBarLabelStyle: {
          fontFamily: fonts.labelMedium.fontFamily,
          fontSize: labelSize,
          fontWeight: "700",
        },
        tabBarIcon: ({ focused, color }) => (
          <Icon
            source={focused ? ICONS[route.name] : `${ICONS[route.name]}-outline`}
            color={color}
            size={size.icon}
          />
        ),
      })}
    >
      <Tab.Screen
        name="Backlog"
        component={BacklogScreen}
        options={{ title: t("common.backlog") }}
      />
      <Tab.Screen name="Voices" component={VoicesScreen} options={{ title: t("common.voices") }} />
      <Tab.Screen
        name="Settings"
        component={SettingsScreen}
        options={{ title: t("common.settings") }}
      />
    </Tab.Navigator>
  );
}
