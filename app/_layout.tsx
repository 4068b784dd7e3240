import { QueryClientProvider } from "@tanstack/react-query";
import { StatusBar } from "expo-status-bar";
import type { ReactNode } from "react";
import { I18nextProvider } from "react-i18next";

import { GestureRoot } from "@/components/layout/GestureRoot";
import { Loaded } from "@/components/layout/Loaded";
import { AppStack } from "@/components/navigation/AppStack";
import { ConfirmHost } from "@/components/overlay/ConfirmHost";
import { SheetHost } from "@/components/overlay/SheetHost";
import { PALETTES } from "@/constants/palette";
import { useStartup } from "@/hooks/useStartup";
import { queryClient } from "@/hooks/useStored";
import { SchemeContext, useDeviceScheme } from "@/hooks/useTheme";
import { i18n } from "@/locales";

// A link to any screen opens with the tabs behind it, so there is always a way back.
export const unstable_settings = { anchor: "(tabs)" };

function App(): ReactNode {
  const { fontsSettled, database } = useStartup();
  if (!fontsSettled) return null;
  return (
    <Loaded query={database}>
      {() => (
        <>
          <AppStack />
          <SheetHost />
          <ConfirmHost />
        </>
      )}
    </Loaded>
  );
}

export default function RootLayout(): ReactNode {
  const scheme = useDeviceScheme();
  return (
    <GestureRoot style={{ flex: 1, backgroundColor: PALETTES[scheme].page }}>
      <StatusBar style="auto" />
      <I18nextProvider i18n={i18n}>
        <QueryClientProvider client={queryClient}>
          <SchemeContext value={scheme}>
            <App />
          </SchemeContext>
        </QueryClientProvider>
      </I18nextProvider>
    </GestureRoot>
  );
}
