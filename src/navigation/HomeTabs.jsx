import { createBottomTabNavigator } from "@react-navigation/bottom-tabs";
import { PlatformPressable } from "@react-navigation/elements";
import { useSafeAreaInsets } from "react-native-safe-area-context";
import { Glyph } from "@/components/common/Glyph";
import { ItemsHeaderActions } from "@/components/list/ItemsHeaderActions";
import { FONT, SIZE } from "@/constants/sizes";
import { t } from "@/constants/strings";
import { tapLightly } from "@/device/haptics";
import { usePalette } from "@/hooks/theme/usePalette";
import { coverableLayout, TAB_OPTIONS } from "@/navigation/covering";
import { HEADER_TITLE, TITLE_GIVES_WAY } from "@/navigation/headerLook";
import ItemsScreen from "@/screens/ItemsScreen";
import NearbyScreen from "@/screens/NearbyScreen";
import SettingsScreen from "@/screens/SettingsScreen";
import { useLaunchStore } from "@/stores/useLaunchStore";
import { shielded } from "@/stores/useShieldStore";

const Tabs = createBottomTabNavigator();

const LISTENERS = { tabPress: () => tapLightly() };

const ICONS = {
  Items: "tape-measure",
  Nearby: "map-marker-radius-outline",
  Settings: "cog-outline",
};

export function HomeTabs() {
  const { muted } = usePalette();
  const { bottom } = useSafeAreaInsets();
  const firstTab = useLaunchStore((state) => state.firstTab);
  const optionsOf = ({ route: { name } }) => ({
    ...TAB_OPTIONS,
    ...TITLE_GIVES_WAY,
    headerTitleStyle: HEADER_TITLE,
    tabBarButton: ({ onPress, ...props }) => (
      <PlatformPressable {...props} onPress={shielded(onPress)} />
    ),
    title: t(`tabs.${name}`),
    tabBarAccessibilityLabel: t(`tabs.${name}`),
    tabBarIcon: ({ focused }) => <Glyph name={ICONS[name]} tone={focused ? "primary" : "muted"} />,
    tabBarInactiveTintColor: muted,
    tabBarLabelPosition: "below-icon",
    tabBarLabelStyle: { fontSize: FONT.tiny },
    // As in the system's own tab bars, whose height is fixed.
    tabBarAllowFontScaling: false,
    tabBarStyle: { height: SIZE.tabBar + bottom },
  });
  return (
    <Tabs.Navigator
      initialRouteName={firstTab}
      screenListeners={LISTENERS}
      screenOptions={optionsOf}
      screenLayout={coverableLayout}
    >
      <Tabs.Screen
        name="Items"
        component={ItemsScreen}
        options={{ headerRight: () => <ItemsHeaderActions /> }}
      />
      <Tabs.Screen name="Nearby" getComponent={() => NearbyScreen} />
      <Tabs.Screen name="Settings" getComponent={() => SettingsScreen} />
    </Tabs.Navigator>
  );
}
