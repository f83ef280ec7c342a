import { Pressable, type PressableProps } from "react-native";

import { useAccessibility } from "@/hooks/ui/use-accessibility";

import { cn } from "./cn";

export interface TouchProps extends PressableProps {
  /** What the screen reader says. */
  label: string;
}

/** The base of everything that can be tapped: labelled, 44 points or more, and visibly pressed. */
export function Touch({ label, className, disabled, ...rest }: TouchProps) {
  const reduceMotion = useAccessibility((state) => state.reduceMotion);
  return (
    <Pressable
      role="button"
      aria-label={label}
      disabled={disabled}
      className={cn(
        "min-h-11 min-w-11 active:opacity-70",
        reduceMotion ? "active:scale-100" : "active:scale-[0.97]",
        disabled && "opacity-40",
        className,
      )}
      {...rest}
    />
  );
}
