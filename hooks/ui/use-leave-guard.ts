import { useNavigation, usePreventRemove } from "@react-navigation/native";
import { useRef } from "react";

import { confirm } from "./dialog-store";

/**
 * Asks before a screen with unsaved work is left by any route. After a save, call the returned
 * function and then navigate, to leave without the question.
 */
export function useLeaveGuard(unsaved: boolean, title: string, onDiscard?: () => void): () => void {
  const navigation = useNavigation();
  const allowed = useRef(false);

  usePreventRemove(unsaved, async ({ data }) => {
    if (!allowed.current) {
      if (!(await confirm({ title, confirmLabel: "Discard", cancelLabel: "Keep editing" }))) return;
      onDiscard?.();
    }
    navigation.dispatch(data.action);
  });

  return () => {
    allowed.current = true;
  };
}
