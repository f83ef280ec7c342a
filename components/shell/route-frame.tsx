import { useIsFocused } from "@react-navigation/native";
import type { ComponentProps } from "react";

import { useTapGuard } from "@/hooks/ui/tap-guard";

import { ErrorBoundary } from "./error-boundary";

interface Props extends ComponentProps<typeof ErrorBoundary> {
  /** A tab's screen comes and goes without moving the tab bar. */
  tab?: boolean;
}

/** What every route's screen sits in. */
export function RouteFrame({ tab = false, ...boundary }: Props) {
  useTapGuard(useIsFocused(), { tabBar: !tab });
  return <ErrorBoundary {...boundary} />;
}
