import type { ReactNode } from "react";
import { Modal, Pressable } from "react-native";
import { GestureHandlerRootView } from "react-native-gesture-handler";

import { useTapGuard } from "@/hooks/ui/tap-guard";
import { useAccessibility } from "@/hooks/ui/use-accessibility";

import { cn } from "./cn";
import { TapShield } from "./tap-shield";

interface Props {
  label: string;
  visible: boolean;
  onClose(): void;
  /** Off when the picture behind has to be judged. */
  dim: boolean;
  children: ReactNode;
}

/** The layer under sheets and dialogs. Back, Escape and a tap outside all close it. */
export function Overlay({ label, visible, onClose, dim, children }: Props) {
  const reduceMotion = useAccessibility((state) => state.reduceMotion);
  useTapGuard(visible);
  return (
    <Modal
      transparent
      statusBarTranslucent
      navigationBarTranslucent
      aria-label={label}
      visible={visible}
      animationType={reduceMotion ? "none" : "fade"}
      onRequestClose={onClose}
    >
      {/* An Android modal is a window of its own, outside the app's gesture root. */}
      <GestureHandlerRootView onAccessibilityEscape={onClose}>
        <Pressable
          aria-hidden
          tabIndex={-1}
          onPress={onClose}
          className={cn("absolute inset-0", dim && "bg-black/70")}
        />
        {children}
        <TapShield />
      </GestureHandlerRootView>
    </Modal>
  );
}
