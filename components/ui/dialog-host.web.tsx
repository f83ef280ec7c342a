import { useState } from "react";
import { ScrollView, View } from "react-native";

import { useDialogs } from "@/hooks/ui/dialog-store";

import { Button } from "./button";
import { cn } from "./cn";
import { Overlay } from "./overlay";
import { Text } from "./text";
import { usePanelStyles } from "./use-panel-styles";

/** `Alert` does nothing in a browser, so the dialog is drawn. */
export function DialogHost() {
  const waiting = useDialogs((dialogs) => dialogs.at(0));
  const { outline } = usePanelStyles();
  // The answered dialog stays drawn while it fades out.
  const [dialog, setDialog] = useState(waiting);
  if (waiting && waiting !== dialog) setDialog(waiting);
  if (!dialog) return null;

  const cancel = () => dialog.answer(false);
  return (
    <Overlay
      key={dialog.title}
      label={dialog.title}
      visible={waiting !== undefined}
      onClose={cancel}
      dim
    >
      <View
        className={cn("m-auto max-h-[88%] w-[88%] max-w-[340px] rounded-3xl bg-panel", outline)}
      >
        <ScrollView alwaysBounceVertical={false} contentContainerClassName="gap-2 p-5">
          <Text variant="title" role="heading">
            {dialog.title}
          </Text>
          {dialog.message ? <Text className="text-ink-soft">{dialog.message}</Text> : null}
          <View className="mt-3 flex-row flex-wrap gap-2">
            {dialog.cancelLabel !== null && (
              <Button label={dialog.cancelLabel} onPress={cancel} className="grow" />
            )}
            <Button
              label={dialog.confirmLabel}
              variant={dialog.destructive ? "danger" : "primary"}
              onPress={() => dialog.answer(true)}
              className="grow"
            />
          </View>
        </ScrollView>
      </View>
    </Overlay>
  );
}
