import { QueryClientProvider } from "@tanstack/react-query";
import * as SplashScreen from "expo-splash-screen";
import { StatusBar } from "expo-status-bar";
import { setBackgroundColorAsync } from "expo-system-ui";
import { useEffect, useState, type ReactNode } from "react";
import { SafeAreaProvider } from "react-native-safe-area-context";
import { queryClient } from "api/cache";
import { restoreSession } from "api/session";
import { InputRoot } from "components/input";
import { usePhoneLanguage } from "i18n/setup";
import { RootStack } from "routes/RootStack";
import { loadFonts } from "utils/fonts";
import { usePalette } from "utils/theme";

void SplashScreen.preventAutoHideAsync();

export function App(): ReactNode {
  const { page } = usePalette();
  const [isReady, setReady] = useState(false);
  usePhoneLanguage();

  useEffect(() => {
    // Neither a font nor a damaged cache may keep a rider from the vehicle.
    void Promise.allSettled([loadFonts(), restoreSession()]).then(() => setReady(true));
  }, []);
  useEffect(() => void setBackgroundColorAsync(page), [page]);

  return (
    <InputRoot style={{ flex: 1, backgroundColor: page }}>
      <SafeAreaProvider>
        <QueryClientProvider client={queryClient}>{isReady && <RootStack />}</QueryClientProvider>
      </SafeAreaProvider>
      <StatusBar style="auto" />
    </InputRoot>
  );
}
