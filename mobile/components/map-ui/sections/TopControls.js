import { MAP_STYLES } from "@alpine-tours/core/tiles/grid.js";
import { useRef, useState } from "react";
import { useTranslation } from "react-i18next";
import { KeyboardAvoidingView, Pressable, StyleSheet, useWindowDimensions, View } from "react-native";
import { useSafeAreaInsets } from "react-native-safe-area-context";
import { useBackButton } from "../useBackButton";
import { useMapStyle } from "../../../hooks/useMapStyle";
import { useWideWindow } from "../../../hooks/useWideWindow";
import { sizes, spacing } from "../../../styles/theme";
import PillToggle from "../../common/PillToggle";
import RoundButton from "../../common/RoundButton";
import SearchPill from "../../common/SearchPill";
import { MAX_PASTED_LENGTH, useMapSearch } from "../../map/useMapSearch";
import SportChips from "../../tour/SportChips";
import PlaceResults from "../../map/PlaceResults";

const STYLE_ICONS = { summer: "white-balance-sunny", winter: "snowflake" };
// The width, in units of normal text, from which the search pill has room for examples.
const ROOMY_WIDTH = 380;

/** The layers button, search pill, style toggle and, unless `sports` is null, the chips. A search takes the row. */
const TopControls = ({ near, sports, onSportsChange, onLayers, onSearch, onPlace, onBottomChange }) => {
  const { t } = useTranslation("map");
  const { top } = useSafeAreaInsets();
  const { width, fontScale } = useWindowDimensions();
  const isWide = useWideWindow();
  const { style, setStyle } = useMapStyle();
  const input = useRef(null);
  const [isSearching, setSearching] = useState(false);
  const [text, setText] = useState("");
  const search = useMapSearch(text, near);

  const endSearch = () => {
    input.current.blur();
    setSearching(false);
    setText("");
  };
  useBackButton(isSearching && endSearch);

  const choose = place => {
    endSearch();
    onPlace(place);
  };

  return (
    <KeyboardAvoidingView behavior="padding" style={styles.overlay}>
      {isSearching && (
        <Pressable accessible={false} tabIndex={-1} style={StyleSheet.absoluteFill} onPress={endSearch} />
      )}
      <View
        style={[styles.controls, { paddingTop: top + spacing.sm }]}
        onLayout={({ nativeEvent: { layout } }) => layout.height > 0 && onBottomChange(layout.height)}
      >
        <View style={styles.row}>
          {isSearching ? (
            <RoundButton testID="map-search-back" icon="arrow-left" label={t("back")} onPress={endSearch} />
          ) : (
            <RoundButton testID="map-layers" icon="layers-outline" label={t("layers.title")} onPress={onLayers} />
          )}
          <SearchPill
            ref={input}
            testID="map-search"
            style={[styles.search, isWide && styles.wideSearch]}
            aria-label={t("search.label")}
            placeholder={t(isSearching || width / fontScale >= ROOMY_WIDTH ? "search.examples" : "search.short")}
            maxLength={MAX_PASTED_LENGTH}
            value={text}
            onChangeText={setText}
            onFocus={() => {
              setSearching(true);
              onSearch();
            }}
            onSubmitEditing={() => search.best && choose(search.best)}
          />
          {(isWide || !isSearching) && (
            <PillToggle
              testID="map-style"
              label={t("style")}
              iconsOnly={!isWide}
              options={MAP_STYLES.map(value => ({ value, label: t(`styles.${value}`), icon: STYLE_ICONS[value] }))}
              value={style}
              onChange={setStyle}
              style={isWide && styles.wideToggle}
            />
          )}
        </View>
        {sports && !isSearching && <SportChips testID="map-sport" selected={sports} onChange={onSportsChange} />}
      </View>
      {text.trim() !== "" && <PlaceResults search={search} near={near} onChoose={choose} />}
    </KeyboardAvoidingView>
  );
};

const styles = StyleSheet.create({
  overlay: { position: "absolute", inset: 0, pointerEvents: "box-none" },
  controls: { gap: 2, pointerEvents: "box-none" },
  row: {
    flexDirection: "row",
    alignItems: "center",
    gap: spacing.sm,
    paddingHorizontal: spacing.md,
    pointerEvents: "box-none",
  },
  search: { flex: 1 },
  wideSearch: { maxWidth: sizes.panel },
  wideToggle: { marginLeft: "auto" },
});

export default TopControls;
