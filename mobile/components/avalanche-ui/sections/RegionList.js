import { COUNTRIES } from "@alpine-tours/core/avalanche/schemas.js";
import { useState } from "react";
import { useTranslation } from "react-i18next";
import { FlatList, StyleSheet, Text, View } from "react-native";
import { colors, readingColumn, spacing, type } from "../../../styles/theme";
import Chip from "../../common/Chip";
import SearchPill from "../../common/SearchPill";
import { useListedRegions } from "../useListedRegions";
import CopyNotices from "../../common/bulletin/CopyNotices";
import RegionBulletin from "../../common/bulletin/RegionBulletin";

// Among more regions than this, the levels are what one looks for first.
const MAX_OPEN_REGIONS = 3;

/** The regions of `useAvalanche`, with a search and a choice of country. Each opens to its whole bulletin. */
const RegionList = ({ avalanche }) => {
  const { t } = useTranslation("avalanche");
  const [country, setCountry] = useState(null);
  const [text, setText] = useState("");
  const [toggled, setToggled] = useState({});
  const listed = useListedRegions(avalanche, { country, text });

  const renderRegion = ({ item: region }) => {
    const isOpen = toggled[region.regionId] ?? (region.isHere || listed.length <= MAX_OPEN_REGIONS);
    return (
      <RegionBulletin
        region={region}
        now={avalanche.now}
        isOpen={isOpen}
        onToggle={() => setToggled({ ...toggled, [region.regionId]: !isOpen })}
        style={styles.region}
      />
    );
  };

  return (
    <FlatList
      testID="avalanche-list"
      data={listed}
      keyExtractor={({ regionId }) => regionId}
      renderItem={renderRegion}
      initialNumToRender={6}
      windowSize={7}
      keyboardShouldPersistTaps="handled"
      keyboardDismissMode="on-drag"
      contentContainerStyle={styles.list}
      ListHeaderComponent={
        <View style={styles.header}>
          <SearchPill testID="avalanche-search" value={text} onChangeText={setText} placeholder={t("search")} />
          <View style={styles.chips}>
            {COUNTRIES.map(id => (
              <Chip
                key={id}
                testID={`avalanche-country-${id}`}
                label={t(`countries.${id}`)}
                selected={id === country}
                onPress={() => setCountry(id === country ? null : id)}
              />
            ))}
          </View>
          <CopyNotices avalanche={avalanche} />
        </View>
      }
      ListEmptyComponent={
        <Text testID="avalanche-no-match" role="status" style={type.body}>
          {t(text === "" ? "empty" : "noMatch")}
        </Text>
      }
    />
  );
};

const styles = StyleSheet.create({
  list: { ...readingColumn, paddingHorizontal: spacing.lg, paddingBottom: spacing.xl },
  header: { gap: spacing.sm, paddingTop: spacing.sm, paddingBottom: spacing.md },
  chips: { flexDirection: "row", flexWrap: "wrap", columnGap: spacing.sm },
  region: { paddingVertical: spacing.md, borderTopWidth: 1, borderColor: colors.line },
});

export default RegionList;
