import { useNavigation } from "@react-navigation/native";
import { ScrollView, View } from "react-native";

import { BackupSettings } from "@/components/settings/backup-settings";
import { CameraSettings } from "@/components/settings/camera-settings";
import { Section } from "@/components/settings/section";
import { Button } from "@/components/ui/button";
import { Header } from "@/components/ui/header";
import { Screen } from "@/components/ui/screen";
import { Text } from "@/components/ui/text";
import { APP_NAME, APP_VERSION, PRIVACY_STATEMENT } from "@/constants/about";

export function SettingsScreen() {
  const navigation = useNavigation();
  return (
    <Screen tab>
      <Header title="Settings" />
      <ScrollView contentContainerClassName="gap-6 px-4 pb-6 pt-2">
        <CameraSettings />
        <BackupSettings />
        <Section title="Privacy">
          {PRIVACY_STATEMENT.map(({ title, text }) => (
            <View key={title}>
              <Text variant="label">{title}</Text>
              <Text variant="label" className="font-regular text-ink-soft">
                {text}
              </Text>
            </View>
          ))}
        </Section>
        <Section title="About">
          <View>
            <Text variant="label">{APP_NAME}</Text>
            <Text variant="readout">Version {APP_VERSION}</Text>
          </View>
          <Text variant="label" className="font-regular text-ink-soft">
            A camera with six films and a diary. Every edit starts again from the original, so
            nothing is ever lost by trying another look.
          </Text>
          <Button label="Device check" onPress={() => navigation.navigate("DeviceCheck")} />
        </Section>
      </ScrollView>
    </Screen>
  );
}
