import { useLayoutEffect, useState } from "react";
import { useTranslation } from "react-i18next";
import { StyleSheet, View } from "react-native";
import { useIsGuidanceReady } from "./useGuidance";
import { useTour } from "../../hooks/useTour";
import { spacing } from "../../styles/theme";
import StateMessage from "../common/StateMessage";
import MissingDetail from "../tour/MissingDetail";
import Guidance from "./sections/Guidance";

/** The map that follows a walker along the tour named by the route's `id`. */
const NavigateScreen = ({ route, navigation }) => {
  const { t } = useTranslation();
  const { id } = route.params;
  const tour = useTour(id);
  const isReady = useIsGuidanceReady();
  // No sync or import may move the line under a walker, or take it away.
  const [walked, setWalked] = useState(null);
  if (tour.detail?.id === id && walked?.id !== id) setWalked(tour.detail);
  const title = tour.facts?.title ?? t("screens.Navigate");

  useLayoutEffect(() => navigation.setOptions({ title }), [navigation, title]);

  if (isReady && walked?.id === id) return <Guidance key={id} tour={walked} onEnd={() => navigation.goBack()} />;
  if (tour.detail || tour.state === "loading") return <StateMessage state="loading" />;
  return (
    <View style={styles.missing}>
      <MissingDetail {...tour} />
    </View>
  );
};

const styles = StyleSheet.create({
  missing: { padding: spacing.lg },
});

export default NavigateScreen;
