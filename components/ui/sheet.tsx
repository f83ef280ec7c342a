import type { ReactNode } from "react";
import { ScrollView, View } from "react-native";
import { useSafeAreaInsets } from "react-native-safe-area-context";

import { cn } from "./cn";
import { IconButton } from "./icon-button";
import { Overlay } from "./overlay";
import { Text } from "./text";
import { usePanelStyles } from "./use-panel-styles";

interface Props {
  title: string;
  visible: boolean;
  onClose(): void;
  /** Off when the picture behind has to be judged. The sheet then leaves half the screen to it. */
  dim?: boolean;
  children: ReactNode;
}

/** A bottom sheet. Its content scrolls when it does not fit. */
export function Sheet({ title, visible, onClose, dim = true, children }: Props) {
  const { bottom } = useSafeAreaInsets();
  const { outline } = usePanelStyles();
  return (
    <Overlay label={title} visible={visible} onClose={onClose} dim={dim}>
      <View
        className={cn(
          "mt-auto w-full max-w-[480px] self-center rounded-t-3xl bg-panel",
          dim ? "max-h-[88%]" : "max-h-[50%]",
          outline,
        )}
        style={{ paddingBottom: bottom }}
      >
        <View className="flex-row items-center pl-4 pr-2 pt-2">
          <Text variant="title" role="heading" className="flex-1">
            {title}
          </Text>
          <IconButton label="Close" icon="close" onPress={onClose} />
        </View>
        <ScrollView alwaysBounceVertical={false} contentContainerClassName="gap-4 px-4 pb-4 pt-2">
          {children}
        </ScrollView>
      </View>
    </Overlay>
  );
}
