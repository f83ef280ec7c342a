import { useState } from "react";
import { ScrollView, View } from "react-native";

import { LiveCanvas } from "@/components/film/live-canvas";
import { Button } from "@/components/ui/button";
import { Header } from "@/components/ui/header";
import { Icon } from "@/components/ui/icon";
import { Note } from "@/components/ui/note";
import { Screen } from "@/components/ui/screen";
import { Text } from "@/components/ui/text";
import { useDeviceCheck } from "@/hooks/settings/use-device-check";
import { type CheckResult, formatError } from "@/lib/diagnostics/run-checks";
import type { Display } from "@/lib/viewfinder/types";

import type { ScreenProps } from "./routes";

function Result({ name, passed, detail }: CheckResult) {
  return (
    <View accessible className="flex-row gap-3 rounded-2xl bg-panel p-3">
      <Icon name={passed ? "checkmark-circle" : "close-circle"} tone={passed ? "ink" : "danger"} />
      <View className="flex-1 gap-1">
        <Text variant="label">{`${name} ${passed ? "passed" : "failed"}`}</Text>
        <Text variant="readout">{detail}</Text>
      </View>
    </View>
  );
}

export function DeviceCheckScreen({ navigation }: ScreenProps<"DeviceCheck">) {
  const [display, setDisplay] = useState<Display | null>(null);
  const { results, errors, check, share } = useDeviceCheck(display);

  return (
    <Screen>
      <Header title="Device check" leave={{ label: "Back", onPress: navigation.goBack }} />
      <ScrollView contentContainerClassName="gap-3 px-4 pb-6 pt-2">
        <View className="flex-row items-center gap-4">
          <View className="h-40 w-[120px] bg-black">
            <LiveCanvas opaque onDisplay={setDisplay} />
          </View>
          <Text variant="caption" className="flex-1">
            Hold the phone upright, facing something well lit. The check takes two photos and keeps
            neither.
          </Text>
        </View>
        <Button
          variant="primary"
          label="Run the check"
          busy={check.isPending}
          onPress={() => display && check.mutate(display)}
        />
        {results.map((result) => (
          <Result key={result.name} {...result} />
        ))}
        <Button
          label="Share the report"
          disabled={check.isPending}
          onPress={() => share.mutate()}
        />
        {share.isError && <Note error>The report could not be shared.</Note>}
        <Text variant="caption">
          The report holds these results and the errors below, and no picture or diary text. It
          leaves this device only if you share it.
        </Text>
        <Text variant="label" role="heading">
          {errors.length > 0 ? "Recent errors" : "No recent errors"}
        </Text>
        {[...errors].reverse().map((error, at) => (
          <Text key={at} selectable variant="readout" className="text-tiny">
            {formatError(error)}
          </Text>
        ))}
      </ScrollView>
    </Screen>
  );
}
