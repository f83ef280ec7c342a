import { useEffect } from "react";
import { Alert, type AlertButton } from "react-native";

import { useDialogs } from "@/hooks/ui/dialog-store";
import { useTapGuard } from "@/hooks/ui/tap-guard";

/**
 * Shows what `confirm` and `inform` ask; mount it once. It uses the system's alert because iOS
 * refuses to present a `Modal` while a sheet or another dialog is still on screen.
 */
export function DialogHost() {
  const dialog = useDialogs((waiting) => waiting.at(0));
  useTapGuard(dialog !== undefined);
  useEffect(() => {
    if (!dialog) return;
    const { title, message, confirmLabel, cancelLabel, destructive, answer } = dialog;
    const cancel = () => answer(false);
    const buttons: AlertButton[] = [
      {
        text: confirmLabel,
        style: destructive ? "destructive" : "default",
        onPress: () => answer(true),
      },
    ];
    if (cancelLabel !== null)
      buttons.unshift({ text: cancelLabel, style: "cancel", onPress: cancel });
    Alert.alert(title, message, buttons, {
      userInterfaceStyle: "dark",
      cancelable: true,
      onDismiss: cancel,
    });
  }, [dialog]);
  return null;
}
