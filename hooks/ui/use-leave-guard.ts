import { useNavigation, usePreventRemove } from "@react-navigation/native";
import { useRef } from "react";

import { confirm } from "./dialog-store";

interface Options {
  /** A save that has begun cannot be taken back and leaves by itself, so leaving does nothing. */
  saving?: boolean;
  onDiscard?(): void;
}

/**
 * Asks before a screen with unsaved work is left by any route. After a save, call the returned
 * function and then navigate, to leave without the question.
 */
export function useLeaveGuard(
  unsaved: boolean,
  title: string,
  { saving = false, onDiscard }: Options,
): () => void {
  const navigation = useNavigation();
  const allowed = useRef(false);

  usePreventRemove(unsaved || saving, async ({ data }) => {
    if (!allowed.current) {
      if (saving) return;
      if (!(await confirm({ title, confirmLabel: "Discard", cancelLabel: "Keep editing" }))) return;
      onDiscard?.();
    }
    navigation.dispatch(data.action);
  });

  return () => {
    allowed.current = true;
  };
}
