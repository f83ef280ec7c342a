import type { ReactNode } from "react";
import { View } from "react-native";
import { useSafeAreaInsets } from "react-native-safe-area-context";

import { useTapGuard } from "@/hooks/ui/tap-guard";

import { TapShield } from "./tap-shield";

interface Props {
  /** A tab's screen ends at the tab bar, which keeps clear of the home bar itself. */
  tab?: boolean;
  children: ReactNode;
}

export function Screen({ tab = false, children }: Props) {
  const { top, bottom } = useSafeAreaInsets();
  // Not every screen is a route: the booth, for one, opens inside the strip builder.
  useTapGuard(true, { tabBar: false });
  return (
    <View className="flex-1 bg-ground" style={{ paddingTop: top, paddingBottom: tab ? 0 : bottom }}>
      {children}
      <TapShield />
    </View>
  );
}
