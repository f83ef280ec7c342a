import { useFocusEffect, useNavigationState } from "@react-navigation/native";
import { useCallback, useEffect } from "react";
import { BackHandler, Platform } from "react-native";
import { create } from "zustand";

import { useLibrary } from "@/hooks/library/library-context";
import { inform } from "@/hooks/ui/dialog-store";
import { messageFor } from "@/lib/common/user-error";
import type { RollItem } from "@/lib/library/types";
import { dayOf } from "@/lib/system/dates";
import { detentHaptic } from "@/lib/system/haptics";

const useSelection = create<{ selected: RollItem[] | null }>(() => ({ selected: null }));

const begin = () => useSelection.setState({ selected: [] });

export const endSelection = () => useSelection.setState({ selected: null });

function toggle(item: RollItem) {
  detentHaptic();
  const before = useSelection.getState().selected ?? [];
  const others = before.filter(({ id }) => id !== item.id);
  useSelection.setState({ selected: others.length < before.length ? others : [...others, item] });
}

const change = (changed: (selected: RollItem[]) => RollItem[]) =>
  useSelection.setState(({ selected }) => ({ selected: selected && changed(selected) }));

/**
 * `selected` is in the order chosen, and null outside selection. It lasts while the strip builder
 * covers the Roll, and ends on another tab.
 */
export function useRollSelection() {
  const library = useLibrary();
  const selected = useSelection((state) => state.selected);
  const selecting = selected !== null;

  const tab = useNavigationState((tabs) => tabs.index);
  useEffect(() => endSelection, [tab]);
  useFocusEffect(
    useCallback(() => {
      if (!selecting || Platform.OS !== "android") return;
      const back = BackHandler.addEventListener("hardwareBackPress", () => {
        endSelection();
        return true;
      });
      return () => back.remove();
    }, [selecting]),
  );

  /** The day is read from the library, since the Roll may have loaded only part of it. */
  async function selectDay(day: string, wanted: boolean) {
    detentHaptic();
    if (!wanted) return change((before) => before.filter(({ date }) => dayOf(date) !== day));
    try {
      const items = await library.rollDay(day);
      change((before) => [
        ...new Map([...before, ...items].map((item) => [item.id, item])).values(),
      ]);
    } catch (error) {
      void inform("That day was not selected", messageFor(error, "Please try again."));
    }
  }

  return { selected, begin, toggle, selectDay };
}
