import { useIsFocused } from "@react-navigation/native";

import { useInForeground } from "./use-in-foreground";

/** Whether the user can see the route that calls this. */
export function useOnScreen(): boolean {
  const focused = useIsFocused();
  return useInForeground() && focused;
}
