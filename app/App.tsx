import { QueryClientProvider } from "@tanstack/react-query";
import type { ReactElement } from "react";
import { GestureHandlerRootView } from "react-native-gesture-handler";
import { SafeAreaProvider } from "react-native-safe-area-context";

import { AppearanceProvider } from "@/app/AppearanceProvider";
import { Navigation, RootStack } from "@/app/RootStack";
import { TapShield } from "@/src/components/common/TapShield";
import { StartupGate } from "@/src/components/startup/StartupGate";
import { queryClient } from "@/src/data/queryClient";
import { useScreenLanguage } from "@/src/hooks/useScreenLanguage";

export function App(): ReactElement {
  const language = useScreenLanguage();
  return (
    <GestureHandlerRootView>
      <SafeAreaProvider>
        <QueryClientProvider client={queryClient}>
          <AppearanceProvider language={language}>
            <Navigation>
              {/* Screens keep the words that they have drawn, so another language draws them anew. */}
              <StartupGate key={language}>
                <RootStack />
              </StartupGate>
            </Navigation>
            <TapShield />
          </AppearanceProvider>
        </QueryClientProvider>
      </SafeAreaProvider>
    </GestureHandlerRootView>
  );
}
