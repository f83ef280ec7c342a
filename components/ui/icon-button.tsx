import { cn } from "./cn";
import { Icon, type IconName, type Tone } from "./icon";
import { Touch, type TouchProps } from "./touch";
import { usePanelStyles } from "./use-panel-styles";

interface Props extends Omit<TouchProps, "children"> {
  icon: IconName;
  tone?: Tone;
}

export function IconButton({ icon, tone, className, ...rest }: Props) {
  const { outline } = usePanelStyles();
  return (
    <Touch className={cn("items-center justify-center rounded-full", outline, className)} {...rest}>
      <Icon name={icon} tone={tone} />
    </Touch>
  );
}
