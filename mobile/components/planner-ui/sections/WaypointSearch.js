import { useState } from "react";
import { useTranslation } from "react-i18next";
import { KeyboardAvoidingView, Pressable, StyleSheet, View } from "react-native";
import { sizes, spacing } from "../../../styles/theme";
import RoundButton from "../../common/RoundButton";
import SearchPill from "../../common/SearchPill";
import PlaceResults from "../../map/PlaceResults";
import { MAX_PASTED_LENGTH, useMapSearch } from "../../map/useMapSearch";

/** The map's search, over the planner. `onChoose` gets the position of the place or the coordinates chosen. */
const WaypointSearch = ({ near, onChoose, onClose }) => {
  const { t } = useTranslation("map");
  const [text, setText] = useState("");
  const search = useMapSearch(text, near);
  const choose = ({ lon, lat }) => onChoose([lon, lat]);
  return (
    <KeyboardAvoidingView behavior="padding" style={StyleSheet.absoluteFill}>
      <Pressable accessible={false} tabIndex={-1} style={StyleSheet.absoluteFill} onPress={onClose} />
      <View style={styles.row}>
        <RoundButton testID="planner-search-back" icon="arrow-left" label={t("back")} onPress={onClose} />
        <SearchPill
          autoFocus
          testID="planner-search-text"
          style={styles.search}
          aria-label={t("search.label")}
          placeholder={t("search.examples")}
          maxLength={MAX_PASTED_LENGTH}
          value={text}
          onChangeText={setText}
          onSubmitEditing={() => search.best && choose(search.best)}
        />
      </View>
      {text.trim() !== "" && <PlaceResults search={search} near={near} onChoose={choose} />}
    </KeyboardAvoidingView>
  );
};

const styles = StyleSheet.create({
  row: { flexDirection: "row", alignItems: "center", gap: spacing.sm, margin: spacing.md, marginBottom: 0 },
  search: { flex: 1, maxWidth: sizes.panel },
});

export default WaypointSearch;
