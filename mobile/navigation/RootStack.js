import { DefaultTheme, NavigationContainer } from "@react-navigation/native";
import { createNativeStackNavigator } from "@react-navigation/native-stack";
import { useTranslation } from "react-i18next";
import { Platform } from "react-native";
import SosButton from "../components/common/SosButton";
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
  Settings: laterScreen("Settings"),
  SignIn: laterScreen("SignIn"),
};

const WITH_SOS = { headerRight: () => <SosButton inHeader /> };
const PAGE_OPTIONS = { Navigate: WITH_SOS, Recorder: WITH_SOS };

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

export default RootStack;
