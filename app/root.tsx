import "../global.css";

import { QueryClient, QueryClientProvider } from "@tanstack/react-query";
import { preventAutoHideAsync } from "expo-splash-screen";
import { StatusBar } from "expo-status-bar";
import { setBackgroundColorAsync } from "expo-system-ui";
import { LogBox } from "react-native";
import { GestureHandlerRootView } from "react-native-gesture-handler";
import { initialWindowMetrics, SafeAreaProvider } from "react-native-safe-area-context";

import { ErrorBoundary } from "@/components/shell/error-boundary";
import { Startup } from "@/components/shell/startup";
import { DialogHost } from "@/components/ui/dialog-host";
import { disk } from "@/lib/storage/disk";
import { keepErrorLog } from "@/lib/storage/keep-error-log";
import { logUncaughtErrors } from "@/lib/system/log-uncaught-errors";
import { palette } from "@/theme.config";

import { Navigator } from "./navigator";

// NativeWind sets this off in every development build, and its notice would cover the tab bar.
LogBox.ignoreLogs(["ImageBackground is deprecated"]);
logUncaughtErrors();
void keepErrorLog(disk);
void preventAutoHideAsync();
void setBackgroundColorAsync(palette.ground);

// All data is local: it goes stale only when the library says so, and Query must not pause offline.
const queries = new QueryClient({
  defaultOptions: {
    queries: {
      networkMode: "always",
      staleTime: Infinity,
      retry: false,
      refetchOnWindowFocus: false,
    },
    mutations: { networkMode: "always" },
  },
});

export function Root() {
  return (
    <GestureHandlerRootView>
      <SafeAreaProvider initialMetrics={initialWindowMetrics}>
        <QueryClientProvider client={queries}>
          <StatusBar style="light" />
          <ErrorBoundary action="Back to the camera">
            <Startup>
              <Navigator />
            </Startup>
            <DialogHost />
          </ErrorBoundary>
        </QueryClientProvider>
      </SafeAreaProvider>
    </GestureHandlerRootView>
  );
}
