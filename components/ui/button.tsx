import { ActivityIndicator } from "react-native";

import { palette } from "@/theme.config";

import { cn } from "./cn";
import { Icon, type IconName } from "./icon";
import { Text } from "./text";
import { Touch, type TouchProps } from "./touch";
import { usePanelStyles } from "./use-panel-styles";

const VARIANTS = {
  primary: { surface: "bg-amber", text: "text-on-amber", tone: "on-amber" },
  secondary: { surface: "bg-raised", text: "text-ink", tone: "ink" },
  danger: { surface: "bg-raised", text: "text-danger", tone: "danger" },
  plain: { surface: "px-3", text: "text-ink", tone: "ink" },
} as const;

interface Props extends Omit<TouchProps, "children"> {
  variant?: keyof typeof VARIANTS;
  icon?: IconName;
  /** Shows a spinner and takes no taps. */
  busy?: boolean;
}

export function Button({ variant = "secondary", icon, busy, className, ...rest }: Props) {
  const { surface, text, tone } = VARIANTS[variant];
  const { outline } = usePanelStyles();
  return (
    <Touch
      {...rest}
      disabled={rest.disabled || busy}
      aria-busy={busy}
      className={cn(
        "max-w-full flex-row items-center justify-center gap-2 rounded-3xl px-5 py-2",
        outline,
        surface,
        className,
      )}
    >
      {busy ? (
        <ActivityIndicator aria-hidden color={palette[tone]} />
      ) : (
        icon && <Icon name={icon} tone={tone} size={20} />
      )}
      <Text variant="label" className={cn("shrink text-center", text)}>
        {rest.label}
      </Text>
    </Touch>
  );
}
