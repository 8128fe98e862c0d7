import { StyleSheet } from "react-native";
import { spacing } from "../../../styles/theme";
import TourRow from "../../tour/TourRow";
import SyncBadge from "../../tour/SyncBadge";

// In line with the title, past the sport's icon.
const BADGE_INSET = 52;

/** A tour list's row, with its sync badge below it. */
const BadgedTour = ({ badge, visibility, ...row }) => (
  <>
    <TourRow {...row} style={styles.tour} />
    <SyncBadge badge={badge} visibility={visibility} style={styles.badge} />
  </>
);

const styles = StyleSheet.create({
  tour: { paddingTop: spacing.md, paddingBottom: spacing.xs, borderBottomWidth: 0 },
  badge: { marginLeft: BADGE_INSET, marginBottom: spacing.md },
});

export default BadgedTour;
