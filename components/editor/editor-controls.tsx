import { useState } from "react";
import { ScrollView, View } from "react-native";

import { Tab, TabList } from "@/components/ui/tabs";

import { EffectsPanel } from "./effects-panel";
import { FilmPanel } from "./film-panel";
import { LightPanel } from "./light-panel";
import type { PanelProps } from "./panel";

const PANELS = [
  { name: "Film", icon: "film", Panel: FilmPanel },
  { name: "Light", icon: "sunny", Panel: LightPanel },
  { name: "Effects", icon: "sparkles", Panel: EffectsPanel },
] as const;

/** The three tabs. Their panel keeps one height, so that the picture above does not jump. */
export function EditorControls(props: PanelProps) {
  const [open, setOpen] = useState<(typeof PANELS)[number]>(PANELS[0]);
  return (
    <View>
      <View className="h-[188px]">
        <ScrollView
          key={open.name}
          alwaysBounceVertical={false}
          contentContainerClassName="grow justify-center pt-2"
        >
          <open.Panel {...props} />
        </ScrollView>
      </View>
      <TabList>
        {PANELS.map((panel) => (
          <Tab
            key={panel.name}
            label={panel.name}
            icon={panel.icon}
            current={panel === open}
            onPress={() => setOpen(panel)}
          />
        ))}
      </TabList>
    </View>
  );
}
