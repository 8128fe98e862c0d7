import { useTranslation } from "react-i18next";
import { StyleSheet, Text, View } from "react-native";
import { colors, radii, spacing, type } from "../../styles/theme";
import Icon from "../common/Icon";

const GOOD = { color: colors.success, backgroundColor: colors.successTint };
const WAITING = { color: colors.text, backgroundColor: colors.tile };
const STUCK = { color: colors.warning, backgroundColor: colors.warningTint };

const LOOKS = {
  synced: { icon: "cloud-check-outline", ...GOOD },
  pending: { icon: "cloud-upload-outline", ...WAITING },
  photosPending: { icon: "image-sync-outline", ...WAITING },
  conflict: { icon: "call-split", ...STUCK },
  local: { icon: "cloud-alert-outline", ...STUCK },
  notDeleted: { icon: "cloud-alert-outline", ...STUCK },
  photosFailed: { icon: "image-off-outline", ...STUCK },
};

/** The badge for a tour's record. */
export const badgeOf = ({ state, isDeleted, photos }) => {
  if (state === "local" && isDeleted) return "notDeleted";
  if (state !== "synced") return state;
  if (photos.some(photo => photo.state === "failed")) return "photosFailed";
  return photos.some(photo => photo.state !== "uploaded") ? "photosPending" : "synced";
};

/** Where a tour stands with the server, and its `visibility` if that is the member's to set. */
const SyncBadge = ({ badge, visibility, style }) => {
  const { t } = useTranslation("myTours");
  const { icon, color, backgroundColor } = LOOKS[badge];
  return (
    <View style={[styles.row, style]}>
      <View style={[styles.badge, { backgroundColor }]}>
        <Icon name={icon} size={16} color={color} />
        <Text testID="sync-badge" style={[styles.text, { color }]}>
          {t(`badge.${badge}`)}
        </Text>
      </View>
      {visibility && (
        <View style={styles.badge}>
          <Icon name={visibility === "public" ? "earth" : "lock-outline"} size={16} color={colors.textMuted} />
          <Text testID="visibility" style={styles.text}>
            {t(`visibility.${visibility}`)}
          </Text>
        </View>
      )}
    </View>
  );
};

const styles = StyleSheet.create({
  row: { flexDirection: "row", flexWrap: "wrap" },
  badge: {
    flexShrink: 1,
    flexDirection: "row",
    alignItems: "center",
    gap: spacing.xs,
    paddingHorizontal: spacing.sm,
    paddingVertical: 2,
    borderRadius: radii.tile,
  },
  text: { ...type.caption, flexShrink: 1, fontWeight: "600" },
});

export default SyncBadge;
