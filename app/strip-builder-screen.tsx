import { View } from "react-native";

import { Booth } from "@/components/strip/booth";
import { RollPicker } from "@/components/strip/roll-picker";
import { StripForm } from "@/components/strip/strip-form";
import { cn } from "@/components/ui/cn";
import { Header } from "@/components/ui/header";
import { Screen } from "@/components/ui/screen";
import { useStripBuilder } from "@/hooks/strip/use-strip-builder";

import type { ScreenProps } from "./routes";

export function StripBuilderScreen({ route, navigation }: ScreenProps<"StripBuilder">) {
  const builder = useStripBuilder(route.params?.photoIds ?? []);
  const { source, openSource, closeSource } = builder;
  return (
    <>
      {/* Only covered, so that its frames keep their pictures. A browser must also keep Tab out. */}
      <View aria-hidden={source !== null} className={cn("flex-1", source && "web:hidden")}>
        <Screen>
          <Header title="New strip" leave={{ label: "Cancel", onPress: navigation.goBack }} />
          <StripForm builder={builder} />
        </Screen>
      </View>
      {source && (
        <View className="absolute inset-0">
          {source === "booth" ? (
            <Booth draft={builder} onClose={closeSource} />
          ) : (
            <RollPicker draft={builder} onClose={closeSource} onShoot={() => openSource("booth")} />
          )}
        </View>
      )}
    </>
  );
}
