import { createBottomTabNavigator } from "@react-navigation/bottom-tabs";
import { useTranslation } from "react-i18next";
import { StyleSheet } from "react-native";
import { useSafeAreaInsets } from "react-native-safe-area-context";
import Icon from "../components/common/Icon";
import TopoMapScreen from "../components/map-ui/TopoMapScreen";
import { useWideWindow } from "../hooks/useWideWindow";
import { colors, sizes } from "../styles/theme";
import { laterScreen } from "./laterScreen";
import TabPage from "./TabPage";

const Tabs = createBottomTabNavigator();

const TABS = [
  { name: "Map", component: TopoMapScreen, icon: "map-outline", activeIcon: "map" },
  { name: "Tours", component: laterScreen("Tours"), icon: "sign-direction", activeIcon: "sign-direction" },
  { name: "MyTours", component: laterScreen("MyTours"), icon: "notebook-outline", activeIcon: "notebook" },
  {
    name: "Offline",
    component: laterScreen("Offline"),
    icon: "download-circle-outline",
    activeIcon: "download-circle",
  },
  { name: "Avalanche", component: laterScreen("Avalanche"), icon: "landslide-outline", activeIcon: "landslide" },
];

const inTabPage = ({ children }) => <TabPage>{children}</TabPage>;

/** The bottom tabs. */
const MainTabs = () => {
  const { t } = useTranslation();
  const { bottom } = useSafeAreaInsets();
  const isWide = useWideWindow();
  return (
    <Tabs.Navigator
      screenLayout={inTabPage}
      screenOptions={{
        headerShown: false,
        // Five labels have no room to grow.
        tabBarAllowFontScaling: false,
        tabBarInactiveTintColor: colors.textMuted,
        tabBarLabelStyle: [styles.label, isWide && styles.wideLabel],
        tabBarStyle: { height: sizes.tabBar + bottom },
      }}
    >
      {TABS.map(({ name, component, icon, activeIcon }) => (
        <Tabs.Screen
          key={name}
          name={name}
          component={component}
          options={{
            title: t(`screens.${name}`),
            tabBarLabel: t(isWide ? `screens.${name}` : [`shortScreens.${name}`, `screens.${name}`]),
            tabBarButtonTestID: `tab-${name}`,
            tabBarIcon: ({ focused, color }) => <Icon name={focused ? activeIcon : icon} color={color} />,
          }}
        />
      ))}
    </Tabs.Navigator>
  );
};

const styles = StyleSheet.create({
  label: { fontSize: 11, lineHeight: 16, fontWeight: "600" },
  wideLabel: { fontSize: 14, lineHeight: 20 },
});

export default MainTabs;
