import { useFocusEffect } from "@react-navigation/native";
import { useCallback, useEffect, useState } from "react";
import { BackHandler, Platform } from "react-native";

import type { RollItem } from "@/lib/library/types";
import { detentHaptic } from "@/lib/system/haptics";

/** `selected` is in the order chosen, and null outside selection, which ends with the screen. */
export function useRollSelection() {
  const [selected, setSelected] = useState<RollItem[] | null>(null);
  const selecting = selected !== null;

  const end = useCallback(() => setSelected(null), []);
  const toggle = useCallback((item: RollItem) => {
    detentHaptic();
    setSelected((before) => {
      const others = (before ?? []).filter(({ id }) => id !== item.id);
      return others.length < (before?.length ?? 0) ? others : [...others, item];
    });
  }, []);

  useFocusEffect(useCallback(() => end, [end]));
  useEffect(() => {
    if (!selecting || Platform.OS !== "android") return;
    const back = BackHandler.addEventListener("hardwareBackPress", () => {
      end();
      return true;
    });
    return () => back.remove();
  }, [selecting, end]);

  return { selected, begin: () => setSelected([]), toggle, end };
}
