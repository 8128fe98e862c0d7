import { DefaultTheme, NavigationContainer } from "@react-navigation/native";
import { createNativeStackNavigator } from "@react-navigation/native-stack";
import { useTranslation } from "react-i18next";
import { Platform, StyleSheet, View } from "react-native";
import SosButton from "../components/common/SosButton";
import WayDownButton from "../components/common/WayDownButton";
import EmergencyScreen from "../components/emergency-ui/EmergencyScreen";
import { colors } from "../styles/theme";
import BackButton from "./BackButton";
import { laterScreen } from "./laterScreen";
import { linking } from "./linking";
import MainTabs from "./MainTabs";

const Stack = createNativeStackNavigator();

const PAGES = {
  TourDetail: laterScreen("TourDetail"),
  TourConflict: laterScreen("TourConflict"),
  Navigate: laterScreen("Navigate"),
  Planner: laterScreen("Planner"),
  TrackEditor: laterScreen("TrackEditor"),
  AreaPicker: laterScreen("AreaPicker"),
  Recorder: laterScreen("Recorder"),
  Emergency: EmergencyScreen,
  WayDown: laterScreen("WayDown"),
  RouteHere: laterScreen("RouteHere"),
  Settings: laterScreen("Settings"),
  SignIn: laterScreen("SignIn"),
};

const WITH_SOS = { headerRight: () => <SosButton inHeader /> };
const PAGE_OPTIONS = {
  Navigate: {
    headerRight: () => (
      <View style={styles.headerButtons}>
        <WayDownButton inHeader testID="navigate-way-down" />
        <SosButton inHeader />
      </View>
    ),
  },
  Emergency: { headerRight: () => <WayDownButton inHeader testID="emergency-way-down" /> },
  Recorder: WITH_SOS,
  WayDown: WITH_SOS,
  RouteHere: WITH_SOS,
};

// The web's header leaves room for one icon only, so a long title would run beneath wider buttons.
const HEADER_LAYOUT = {
  headerTitleContainerStyle: { flexShrink: 1 },
  headerRightContainerStyle: { flexBasis: "auto" },
  ...Platform.select({ web: { headerLeft: ({ canGoBack }) => canGoBack && <BackButton /> } }),
};

const THEME = {
  ...DefaultTheme,
  colors: {
    primary: colors.accent,
    background: colors.surface,
    card: colors.surface,
    text: colors.text,
    border: colors.line,
    notification: colors.accent,
  },
};

/** The tabs, and the pages that open over them. */
const RootStack = ({ navigationRef }) => {
  const { t } = useTranslation();
  const formatter = options => [options?.title, t("appName")].filter(Boolean).join(" · ");
  return (
    <NavigationContainer ref={navigationRef} theme={THEME} linking={linking} documentTitle={{ formatter }}>
      <Stack.Navigator screenOptions={{ ...HEADER_LAYOUT, headerBackTitle: t("back") }}>
        <Stack.Screen name="Tabs" component={MainTabs} options={{ headerShown: false }} />
        {Object.entries(PAGES).map(([name, component]) => (
          <Stack.Screen
            key={name}
            name={name}
            component={component}
            options={{ title: t(`screens.${name}`), ...PAGE_OPTIONS[name] }}
          />
        ))}
      </Stack.Navigator>
    </NavigationContainer>
  );
};

const styles = StyleSheet.create({
  headerButtons: { flexDirection: "row", alignItems: "center" },
});

export default RootStack;
