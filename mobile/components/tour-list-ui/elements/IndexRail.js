import { clamp } from "@alpine-tours/core/geo/clamp.js";
import { INDEX_LETTERS } from "@alpine-tours/core/search/sortKey.js";
import { memo, useMemo, useState } from "react";
import { useTranslation } from "react-i18next";
import { StyleSheet, Text, View } from "react-native";
import { Gesture, GestureDetector } from "react-native-gesture-handler";
import { colors, floating, sizes, spacing, type } from "../../../styles/theme";
import { adjustable } from "../../../utils/adjustable";
import { RAIL_WIDTH } from "../../tour/rowMetrics";

const MAX_STEP = 20;
const MIN_LEGIBLE_STEP = 13;
const BUBBLE = 64;

// A letter without tours leads to the next one that has some.
const sectionFor = (letters, slot) => {
  const section = letters.findIndex(({ letter }) => letter >= INDEX_LETTERS[slot]);
  return section < 0 ? letters.length - 1 : section;
};

/** The alphabet down the right edge of a list that is `height` high. A tap or a drag calls `onJump(section)`. */
const IndexRail = ({ letters, section, height, onJump }) => {
  const { t } = useTranslation("tours");
  const [touchedSlot, setTouchedSlot] = useState(null);
  const step = Math.min(MAX_STEP, (height - 2 * spacing.xs) / INDEX_LETTERS.length);
  const labelEvery = Math.ceil(MIN_LEGIBLE_STEP / step);

  const drag = useMemo(() => {
    const touch = ({ y }) => {
      const slot = clamp(Math.floor(y / step), 0, INDEX_LETTERS.length - 1);
      setTouchedSlot(slot);
      onJump(sectionFor(letters, slot));
    };
    return Gesture.Pan()
      .withTestId("index-rail")
      .runOnJS(true)
      .minDistance(0)
      .onBegin(touch)
      .onUpdate(touch)
      .onFinalize(() => setTouchedSlot(null));
  }, [letters, step, onJump]);

  const current = letters[section].letter;
  const access = adjustable({
    label: t("index"),
    now: section,
    max: letters.length - 1,
    text: current,
    step: by => onJump(clamp(section + by, 0, letters.length - 1)),
  });
  const lookOf = letter => {
    if (letter === current) return styles.current;
    return letters.some(other => other.letter === letter) ? styles.present : null;
  };

  return (
    <View style={styles.edge}>
      <GestureDetector gesture={drag}>
        <View testID="index-rail" style={[styles.rail, { height: step * INDEX_LETTERS.length }]} {...access}>
          {INDEX_LETTERS.map((letter, slot) => (
            <View key={letter} style={[styles.slot, { height: step }]} aria-hidden>
              {slot % labelEvery === 0 && (
                <Text allowFontScaling={false} style={[styles.letter, lookOf(letter)]}>
                  {letter}
                </Text>
              )}
            </View>
          ))}
          {touchedSlot !== null && (
            <View
              style={[
                styles.bubble,
                { top: clamp((touchedSlot + 0.5) * step - BUBBLE / 2, 0, step * INDEX_LETTERS.length - BUBBLE) },
              ]}
            >
              <Text allowFontScaling={false} style={styles.bubbleLetter}>
                {letters[sectionFor(letters, touchedSlot)].letter}
              </Text>
            </View>
          )}
        </View>
      </GestureDetector>
    </View>
  );
};

const styles = StyleSheet.create({
  edge: { position: "absolute", top: 0, bottom: 0, right: 0, justifyContent: "center", pointerEvents: "box-none" },
  rail: { width: RAIL_WIDTH, alignItems: "flex-end", paddingRight: spacing.xs, cursor: "pointer" },
  slot: { alignItems: "center", justifyContent: "center", pointerEvents: "none" },
  letter: { ...type.caption, width: 18, height: 14, lineHeight: 14, fontSize: 11, textAlign: "center" },
  present: { fontWeight: "700", color: colors.accent },
  current: {
    overflow: "hidden",
    borderRadius: 7,
    fontWeight: "700",
    color: colors.onAccent,
    backgroundColor: colors.accent,
  },
  bubble: {
    ...floating,
    position: "absolute",
    right: sizes.target + spacing.lg,
    width: BUBBLE,
    height: BUBBLE,
    alignItems: "center",
    justifyContent: "center",
    borderRadius: BUBBLE / 2,
    backgroundColor: colors.accent,
  },
  bubbleLetter: { ...type.screenTitle, color: colors.onAccent },
});

export default memo(IndexRail);
