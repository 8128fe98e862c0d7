import { useTranslation } from "react-i18next";
import { StyleSheet, Text, View } from "react-native";
import { colors, spacing, type } from "../../../styles/theme";
import { describeLevel, describeValidity } from "../../../utils/describeBulletin";
import Icon from "../Icon";
import Tappable from "../Tappable";
import LevelBadge from "./LevelBadge";

/**
 * A region's name and level, never without the validity, nor without a higher `levelAround` at other heights: an
 * avalanche from above reaches the valley. With `onToggle` it is a button that opens and closes.
 */
const RegionHeading = ({ region, levelAround, now, isOpen, onToggle, testID = "bulletin" }) => {
  const { regionName, bulletin, validity, level, isHere, placeName } = region;
  const { t } = useTranslation("avalanche");
  const isHigherAround = levelAround > level;
  const content = (
    <>
      <LevelBadge level={level} validity={validity} />
      {isHigherAround && <LevelBadge level={levelAround} validity={validity} />}
      <View style={styles.titles}>
        {isHere && <Text style={styles.here}>{t("here")}</Text>}
        {placeName && <Text style={type.caption}>{t("holdsPlace", { name: placeName })}</Text>}
        <Text style={type.heading}>{regionName}</Text>
        <Text testID={`${testID}-level`} style={[type.body, validity !== "current" && styles.notCurrent]}>
          {t(`headline.${validity}`, { level: describeLevel(level, bulletin.ratings) })}
        </Text>
        {isHigherAround && (
          <Text testID={`${testID}-around`} style={styles.around}>
            {t("higherElsewhere", { level: describeLevel(levelAround) })}
          </Text>
        )}
        <Text testID={`${testID}-validity`} style={type.subtitle}>
          {describeValidity(bulletin, now)}
        </Text>
      </View>
    </>
  );
  if (!onToggle) {
    return (
      <View accessible style={styles.row}>
        {content}
      </View>
    );
  }
  return (
    <Tappable testID={`${testID}-toggle`} aria-expanded={isOpen} style={styles.row} onPress={onToggle}>
      {content}
      <Icon name={isOpen ? "chevron-up" : "chevron-down"} color={colors.textMuted} />
    </Tappable>
  );
};

const styles = StyleSheet.create({
  row: { flexDirection: "row", gap: spacing.md },
  titles: { flex: 1 },
  here: { ...type.caption, fontWeight: "700", color: colors.position },
  around: { ...type.body, fontWeight: "700" },
  notCurrent: { color: colors.warning, fontWeight: "700" },
});

export default RegionHeading;
