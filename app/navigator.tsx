import { createBottomTabNavigator } from "@react-navigation/bottom-tabs";
import { DarkTheme, NavigationContainer } from "@react-navigation/native";
import { createNativeStackNavigator } from "@react-navigation/native-stack";

import { RouteFrame } from "@/components/shell/route-frame";
import { TabBar } from "@/components/shell/tab-bar";
import { useAccessibility } from "@/hooks/ui/use-accessibility";
import { palette } from "@/theme.config";

import { CameraScreen } from "./camera-screen";
import { DeviceCheckScreen } from "./device-check-screen";
import { DiaryEntryScreen } from "./diary-entry-screen";
import { DiaryScreen } from "./diary-screen";
import { EditorScreen } from "./editor-screen";
import { PhotoScreen } from "./photo-screen";
import { ReviewScreen } from "./review-screen";
import { RollScreen } from "./roll-screen";
import type { StackRoutes, TabRoutes } from "./routes";
import { SettingsScreen } from "./settings-screen";
import { StripBuilderScreen } from "./strip-builder-screen";
import { StripScreen } from "./strip-screen";

const Tab = createBottomTabNavigator<TabRoutes>();
const Stack = createNativeStackNavigator<StackRoutes>();

const THEME = {
  ...DarkTheme,
  colors: { ...DarkTheme.colors, background: palette.ground, primary: palette.amber },
};

function Tabs() {
  return (
    <Tab.Navigator
      screenOptions={{ headerShown: false }}
      tabBar={(props) => <TabBar {...props} />}
      screenLayout={({ children }) => (
        <RouteFrame tab action="Try again">
          {children}
        </RouteFrame>
      )}
    >
      <Tab.Screen name="Camera" component={CameraScreen} />
      <Tab.Screen name="Roll" component={RollScreen} />
      <Tab.Screen name="Diary" component={DiaryScreen} />
      <Tab.Screen name="Settings" component={SettingsScreen} />
    </Tab.Navigator>
  );
}

export function Navigator() {
  const reduceMotion = useAccessibility((state) => state.reduceMotion);
  return (
    <NavigationContainer theme={THEME} documentTitle={{ enabled: false }}>
      <Stack.Navigator
        screenOptions={{
          headerShown: false,
          animation: reduceMotion ? "none" : "default",
          // From iOS 26 a swipe anywhere goes back, which would fight the sliders and the dial.
          fullScreenGestureEnabled: false,
        }}
        screenLayout={({ children, navigation }) => (
          <RouteFrame
            action="Go back"
            onReset={() => navigation.canGoBack() && navigation.goBack()}
          >
            {children}
          </RouteFrame>
        )}
      >
        <Stack.Screen name="Tabs" component={Tabs} />
        <Stack.Screen name="Review" component={ReviewScreen} options={{ animation: "none" }} />
        <Stack.Screen name="Photo" component={PhotoScreen} />
        <Stack.Screen name="Editor" component={EditorScreen} />
        <Stack.Screen
          name="DiaryEntry"
          component={DiaryEntryScreen}
          getId={({ params }) => params.photoId}
        />
        <Stack.Screen name="StripBuilder" component={StripBuilderScreen} />
        <Stack.Screen name="Strip" component={StripScreen} />
        <Stack.Screen name="DeviceCheck" component={DeviceCheckScreen} />
      </Stack.Navigator>
    </NavigationContainer>
  );
}
