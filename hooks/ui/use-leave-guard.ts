import { useNavigation, usePreventRemove } from "@react-navigation/native";
import { useRef } from "react";

import { confirm } from "./dialog-store";

/**
 * Asks before a screen with unsaved work is left by any route. After a save, call the returned
 * function and then navigate, to leave without the question.
 */
export function useLeaveGuard(unsaved: boolean, title: string): () => void {
  const navigation = useNavigation();
  const allowed = useRef(false);

  usePreventRemove(unsaved, async ({ data }) => {
    const leave =
      allowed.current ||
      (await confirm({ title, confirmLabel: "Discard", cancelLabel: "Keep editing" }));
    if (leave) navigation.dispatch(data.action);
  });

  return () => {
    allowed.current = true;
  };
}
