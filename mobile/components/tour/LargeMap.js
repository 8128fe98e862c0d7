import { useTranslation } from "react-i18next";
import { Modal, StyleSheet, Text, View } from "react-native";
import { GestureHandlerRootView } from "react-native-gesture-handler";
import { useSafeAreaInsets } from "react-native-safe-area-context";
import { colors, MAX_TITLE_SCALE, spacing, type } from "../../styles/theme";
import RoundButton from "../common/RoundButton";
import ElevationProfile from "./ElevationProfile";
import TourMap from "./TourMap";

/** The tour's map over the whole screen, with the profile beneath it. */
const LargeMap = ({ tour, card, spot, gaps, onSpot, onClose }) => {
  const { t } = useTranslation("tours");
  const { top, bottom } = useSafeAreaInsets();
  return (
    <Modal statusBarTranslucent navigationBarTranslucent aria-label={tour.title} onRequestClose={onClose}>
      <GestureHandlerRootView style={[styles.page, { paddingTop: top, paddingBottom: bottom }]}>
        <View style={styles.header}>
          <Text role="heading" numberOfLines={2} maxFontSizeMultiplier={MAX_TITLE_SCALE} style={styles.title}>
            {tour.title}
          </Text>
          <RoundButton flat icon="close" label={t("close")} testID="close-map" onPress={onClose} />
        </View>
        <TourMap tour={tour} spot={spot} gaps={gaps} style={styles.map} />
        <View style={styles.profile}>
          <ElevationProfile profile={tour.profile} card={card} spot={spot} onSpot={onSpot} />
        </View>
      </GestureHandlerRootView>
    </Modal>
  );
};

const styles = StyleSheet.create({
  page: { flex: 1, backgroundColor: colors.surface },
  header: { flexDirection: "row", alignItems: "center", padding: spacing.xs, paddingLeft: spacing.lg },
  title: { ...type.heading, flex: 1 },
  map: { flex: 1 },
  profile: { paddingHorizontal: spacing.lg, paddingVertical: spacing.md },
});

export default LargeMap;
