import { useFonts } from "expo-font";
import * as SplashScreen from "expo-splash-screen";
import { useEffect, type ReactNode } from "react";

import { glyphFont } from "@/src/components/common/Glyph";
import { RebuildScreen } from "@/src/components/startup/RebuildScreen";
import { RepairBanner } from "@/src/components/startup/RepairBanner";
import { StartupProblem } from "@/src/components/startup/StartupProblem";
import { useRebuildProgress, useStartup } from "@/src/hooks/useStartup";

void SplashScreen.preventAutoHideAsync();

/** Keeps the splash screen up until the icons are loaded and the database is open, or shows progress. */
export function StartupGate({ children }: { children: ReactNode }): ReactNode {
  const [fontLoaded, fontError] = useFonts(glyphFont);
  const { isPending, isSuccess, error, refetch } = useStartup();
  const rebuild = useRebuildProgress();
  const hasContent = (!isPending || rebuild !== null) && (fontLoaded || fontError !== null);

  useEffect(() => {
    if (hasContent) SplashScreen.hide();
  }, [hasContent]);

  if (!hasContent) return null;
  return (
    <>
      {isSuccess && <RepairBanner>{children}</RepairBanner>}
      {error && <StartupProblem error={error} onRetry={() => void refetch()} />}
      {rebuild && <RebuildScreen {...rebuild} />}
    </>
  );
}
