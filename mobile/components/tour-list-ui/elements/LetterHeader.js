import { memo } from "react";
import { StyleSheet, View } from "react-native";
import { colors, spacing, type } from "../../../styles/theme";
import { listColumn } from "../../tour/rowMetrics";
import RowText from "../../tour/RowText";

/** The band that names a letter, `top` points down its parent. */
const LetterHeader = ({ letter, top, height, ...props }) => (
  <View style={[styles.slot, { top, height }]} {...props}>
    <View style={styles.band}>
      <RowText role="heading" aria-level={2} style={styles.letter}>
        {letter}
      </RowText>
    </View>
  </View>
);

const styles = StyleSheet.create({
  slot: { position: "absolute", left: 0, right: 0, pointerEvents: "none" },
  band: { ...listColumn, flex: 1, justifyContent: "center", paddingLeft: spacing.lg, backgroundColor: colors.tile },
  letter: { ...type.heading, width: 40, fontWeight: "700", textAlign: "center", color: colors.accent },
});

export default memo(LetterHeader);
