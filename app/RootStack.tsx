import { DefaultTheme, NavigationContainer, type Theme } from "@react-navigation/native";
import { createNativeStackNavigator } from "@react-navigation/native-stack";
import type { ReactElement, ReactNode } from "react";

import { linking } from "@/app/platform";
import { Tabs } from "@/app/Tabs";
import { AddScreen } from "@/src/components/add/AddScreen";
import { ReaderScreen } from "@/src/components/reader/ReaderScreen";
import { useAppTheme, type AppTheme } from "@/src/components/theme";
import type { RootStackParamList } from "@/src/hooks/navigation";
import { useToastExpiry } from "@/src/hooks/useToasts";

const Stack = createNativeStackNavigator<RootStackParamList>();

function navigationTheme({ dark, colors }: AppTheme): Theme {
  return {
    ...DefaultTheme,
    dark,
    colors: {
      primary: colors.primary,
      background: colors.background,
      card: colors.surface,
      text: colors.onSurface,
      border: colors.outlineVariant,
      notification: colors.error,
    },
  };
}

export function Navigation({ children }: { children: ReactNode }): ReactElement {
  const theme = navigationTheme(useAppTheme());
  return (
    <NavigationContainer linking={linking} theme={theme} documentTitle={{ enabled: false }}>
      {children}
    </NavigationContainer>
  );
}

export function RootStack(): ReactElement {
  useToastExpiry();
  const animation = useAppTheme().animation.scale === 0 ? "fade" : "default";
  return (
    <Stack.Navigator screenOptions={{ headerShown: false, animation }}>
      <Stack.Screen name="Tabs" component={Tabs} />
      <Stack.Screen name="Add" component={AddScreen} />
      <Stack.Screen name="Reader" component={ReaderScreen} />
    </Stack.Navigator>
  );
}
