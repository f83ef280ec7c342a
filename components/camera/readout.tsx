import { cn } from "@/components/ui/cn";
import { Icon, type IconName } from "@/components/ui/icon";
import { Text } from "@/components/ui/text";
import { Touch, type TouchProps } from "@/components/ui/touch";
import { usePanelStyles } from "@/components/ui/use-panel-styles";
import { useLargeText } from "@/hooks/ui/use-accessibility";

interface Props extends Omit<TouchProps, "children"> {
  /** The short label above the value. */
  name: string;
  /** Takes the place of `name` when text is large, to save width. */
  icon?: IconName;
  value: string;
  /** Lit when the setting is off its default. */
  lit: boolean;
}

/** One setting on the camera's top bar. */
export function Readout({ name, icon, value, lit, ...rest }: Props) {
  const { outline } = usePanelStyles();
  const largeText = useLargeText();
  return (
    <Touch
      className={cn(
        "items-center justify-center rounded-xl",
        largeText ? "grow" : "flex-1",
        outline,
      )}
      {...rest}
    >
      {largeText && icon ? (
        <Icon name={icon} tone="ink-soft" />
      ) : (
        <Text className="font-medium text-tiny text-ink-soft">{name}</Text>
      )}
      <Text
        variant="readout"
        className={cn("uppercase", largeText && "text-tiny", lit ? "text-amber" : "text-ink")}
      >
        {value}
      </Text>
    </Touch>
  );
}
