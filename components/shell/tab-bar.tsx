import type { BottomTabBarProps } from "@react-navigation/bottom-tabs";
import { View } from "react-native";

import { Tab, TabList, type TabProps } from "@/components/ui/tabs";
import { TapShield } from "@/components/ui/tap-shield";

const ICONS: Record<string, TabProps["icon"]> = {
  Camera: "camera",
  Roll: "film",
  Diary: "book",
  Settings: "settings",
};

/** Unlike the navigator's own bar, this one grows with the text size. */
export function TabBar({ state, navigation, insets }: BottomTabBarProps) {
  return (
    <View>
      <TabList style={{ paddingBottom: insets.bottom }}>
        {state.routes.map(({ key, name }, index) => (
          <Tab
            key={key}
            label={name}
            icon={ICONS[name]}
            current={index === state.index}
            onPress={() => {
              navigation.emit({ type: "tabPress", target: key, canPreventDefault: true });
              navigation.navigate(name);
            }}
          />
        ))}
      </TabList>
      <TapShield area="tabBar" />
    </View>
  );
}
