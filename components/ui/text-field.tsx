import type { ComponentProps } from "react";
import { TextInput } from "react-native";

import { palette } from "@/theme.config";

import { cn } from "./cn";
import { usePanelStyles } from "./use-panel-styles";

interface Props extends ComponentProps<typeof TextInput> {
  label: string;
}

export function TextField({ label, className, ...rest }: Props) {
  const { line } = usePanelStyles();
  return (
    <TextInput
      aria-label={label}
      maxFontSizeMultiplier={2}
      keyboardAppearance="dark"
      placeholderTextColor={palette["ink-soft"]}
      selectionColor={palette.amber}
      className={cn(
        "min-h-11 rounded-xl border bg-panel px-3 py-2 font-regular text-body text-ink focus:border-amber web:outline-none",
        line,
        className,
      )}
      {...rest}
    />
  );
}
