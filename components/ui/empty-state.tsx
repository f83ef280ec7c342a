import { ScrollView } from "react-native";

import { Button } from "./button";
import { Icon, type IconName } from "./icon";
import { Text } from "./text";

interface Action {
  label: string;
  onPress(): void;
}

interface Props {
  icon: IconName;
  title: string;
  message: string;
  action: Action;
  otherAction?: Action;
}

/** Fills a space that has nothing to show, or has failed, and offers the one thing to do next. */
export function EmptyState({ icon, title, message, action, otherAction }: Props) {
  return (
    <ScrollView
      alwaysBounceVertical={false}
      contentContainerClassName="grow items-center justify-center gap-2 p-6"
    >
      <Icon name={icon} tone="ink-soft" size={44} />
      <Text variant="title" role="heading" className="mt-2 text-center">
        {title}
      </Text>
      <Text className="max-w-[320px] text-center text-ink-soft">{message}</Text>
      <Button variant="primary" className="mt-4" {...action} />
      {otherAction && <Button {...otherAction} />}
    </ScrollView>
  );
}
