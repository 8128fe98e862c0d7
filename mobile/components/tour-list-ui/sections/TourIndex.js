import { memo, useMemo, useState } from "react";
import { useTranslation } from "react-i18next";
import { Platform, RefreshControl, ScrollView, StyleSheet, View } from "react-native";
import { colors } from "../../../styles/theme";
import IndexRail from "../elements/IndexRail";
import LetterHeader from "../elements/LetterHeader";
import PlacedRow from "../elements/PlacedRow";
import { listColumn, useRowMetrics } from "../../tour/rowMetrics";
import { useListWindow } from "../useListWindow";

// A browser cannot tell a drag from the scroll to the top that follows each keystroke.
const DISMISS_KEYBOARD = Platform.OS === "web" ? "none" : "on-drag";

/** The scrolling tours of a `selection`, under sticky headers and beside a rail if it has `letters`. */
const TourIndex = ({ selection, letters, resetKey, onRefresh, ...rowProps }) => {
  const { t } = useTranslation("tours");
  const metrics = useRowMetrics(0, listColumn.maxWidth);
  const rows = useMemo(() => ({ catalogue: rowProps.catalogue, selection }), [rowProps.catalogue, selection]);
  const { scroller, geometry, height, contentHeight, size, first, section, jumpTo, onScroll, onLayout } = useListWindow(
    {
      rows,
      letters,
      metrics,
      resetKey,
    }
  );
  const [isRefreshing, setRefreshing] = useState(false);
  const refresh = () => {
    setRefreshing(true);
    onRefresh().finally(() => setRefreshing(false));
  };

  // Rows are keyed by their slot, so that scrolling fills the same views anew. Their order is the reading order.
  const items = [];
  for (let place = first; place < first + size; place++) {
    const top = geometry.rowTop(place);
    const letter = letters.find(({ start }) => start === place)?.letter;
    if (letter)
      items.push(
        <LetterHeader key={letter} letter={letter} top={top - metrics.headerHeight} height={metrics.headerHeight} />
      );
    items.push(<PlacedRow key={place % size} index={selection[place]} top={top} metrics={metrics} {...rowProps} />);
  }

  return (
    <View style={styles.fill} onLayout={onLayout}>
      {/* First in the reading order, where it can still save anyone a way. */}
      {letters.length > 1 && contentHeight > height && (
        <View style={styles.overlay}>
          <View style={styles.column}>
            <IndexRail letters={letters} section={Math.max(0, section)} height={height} onJump={jumpTo} />
          </View>
        </View>
      )}
      <ScrollView
        ref={scroller}
        testID="tour-list"
        aria-label={t("list")}
        onScroll={onScroll}
        scrollEventThrottle={1}
        keyboardDismissMode={DISMISS_KEYBOARD}
        keyboardShouldPersistTaps="handled"
        showsVerticalScrollIndicator={letters.length === 0}
        refreshControl={<RefreshControl refreshing={isRefreshing} colors={[colors.accent]} onRefresh={refresh} />}
        contentContainerStyle={{ height: contentHeight }}
      >
        {items}
      </ScrollView>
      {section >= 0 && (
        <LetterHeader
          aria-hidden
          testID="sticky-letter"
          letter={letters[section].letter}
          top={0}
          height={metrics.headerHeight}
        />
      )}
    </View>
  );
};

const styles = StyleSheet.create({
  fill: { flex: 1 },
  overlay: { position: "absolute", inset: 0, zIndex: 1, pointerEvents: "box-none" },
  column: { ...listColumn, flex: 1, pointerEvents: "box-none" },
});

export default memo(TourIndex);
