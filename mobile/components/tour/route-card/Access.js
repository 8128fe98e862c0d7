import { useTranslation } from "react-i18next";
import { StyleSheet, Text, View } from "react-native";
import { colors, radii, spacing, type } from "../../../styles/theme";
import { formatRoughLength } from "../../../utils/format";
import Remark from "./Remark";

const ICONS = { parking: "parking", stop: "bus", lift: "gondola" };

/** The parking, stop and lift `at` a tour's "start" or "end". */
const Access = ({ access, at }) => {
  const { t } = useTranslation("routeCard");
  const near = access.filter(goal => goal.at === at && ICONS[goal.kind]);
  if (near.length === 0) return null;
  return (
    <View testID={`card-access-${at}`} style={styles.tile}>
      <Text style={type.caption}>{t(`access.${at}`)}</Text>
      {near.map(({ kind, name, awayM }) => (
        <Remark
          key={kind}
          icon={ICONS[kind]}
          color={colors.text}
          text={t(name ? "access.named" : "access.nameless", {
            kind: t(`access.${kind}`),
            name,
            distance: formatRoughLength(awayM),
          })}
        />
      ))}
    </View>
  );
};

const styles = StyleSheet.create({
  tile: {
    gap: 2,
    paddingVertical: spacing.sm,
    paddingHorizontal: spacing.md,
    borderRadius: radii.tile,
    backgroundColor: colors.tile,
  },
});

export default Access;
