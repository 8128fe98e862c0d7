import { StyleSheet, Text, View } from "react-native";
import { colors, dangerColors, MAX_TITLE_SCALE, radii, sizes, type } from "../../../styles/theme";
import { UNKNOWN } from "../../../utils/format";

const CHEQUERS = 4;

const Chequers = () =>
  Array.from({ length: CHEQUERS }, (_, row) => (
    <View key={row} style={styles.row}>
      {Array.from({ length: CHEQUERS }, (_, column) => (
        <View key={column} style={[styles.square, (row + column) % 2 === 0 && styles.dark]} />
      ))}
    </View>
  ));

/** A danger level in its standard colour. Outside its validity it has no colour, and an expired one is struck out. */
const LevelBadge = ({ level, validity }) => {
  const isCurrent = validity === "current";
  const isChequered = isCurrent && level === 5;
  return (
    <View
      testID="level-badge"
      aria-hidden
      style={[styles.badge, isCurrent ? { backgroundColor: dangerColors[level ?? "none"] } : styles.notCurrent]}
    >
      {isChequered && (
        <View style={StyleSheet.absoluteFill}>
          <Chequers />
        </View>
      )}
      <Text
        maxFontSizeMultiplier={MAX_TITLE_SCALE}
        style={[
          styles.number,
          isChequered && styles.plate,
          !isCurrent && styles.muted,
          validity === "expired" && styles.struck,
        ]}
      >
        {level ?? UNKNOWN}
      </Text>
    </View>
  );
};

const styles = StyleSheet.create({
  badge: {
    width: sizes.target,
    height: sizes.target,
    alignItems: "center",
    justifyContent: "center",
    overflow: "hidden",
    borderRadius: radii.tile,
    borderWidth: 1,
    borderColor: colors.fieldLine,
  },
  notCurrent: { borderStyle: "dashed", backgroundColor: colors.surface },
  number: { ...type.screenTitle, color: dangerColors.ink },
  plate: { ...type.title, paddingHorizontal: 6, backgroundColor: colors.surface },
  muted: { color: colors.textMuted },
  struck: { textDecorationLine: "line-through" },
  row: { flex: 1, flexDirection: "row" },
  square: { flex: 1 },
  dark: { backgroundColor: dangerColors.ink },
});

export default LevelBadge;
