import { useFocusEffect, useIsFocused } from "@react-navigation/native";
import { useCallback, useDeferredValue, useState } from "react";
import { useTranslation } from "react-i18next";
import { Keyboard, StyleSheet, View } from "react-native";
import { useCatalogue } from "../../hooks/useCatalogue";
import { useDownloadedTourIds } from "../../hooks/useDownloadedTourIds";
import { useFavourites } from "../../hooks/useFavourites";
import { useOrigin } from "../../hooks/useOrigin";
import { useTourSelection } from "./useTourSelection";
import { useWithdrawnMatches } from "./useWithdrawnMatches";
import ScreenTitle from "../common/ScreenTitle";
import StateMessage from "../common/StateMessage";
import TourCount from "./elements/TourCount";
import { listColumn } from "../tour/rowMetrics";
import CopyNotice from "./sections/CopyNotice";
import { NO_LIMITS } from "./sections/LimitsMenu";
import ListControls from "./sections/ListControls";
import ListHints from "./sections/ListHints";
import NoCatalogue from "../tour/NoCatalogue";
import TourIndex from "./sections/TourIndex";
import WithdrawnTours from "./sections/WithdrawnTours";

const NO_FILTERS = { q: "", sports: [], minQuality: null, ...NO_LIMITS, onlyFavourites: false, onlyDownloaded: false };

/** The whole catalogue from the phone's own copy, so it is the same online and offline. */
const TourListScreen = ({ navigation }) => {
  const { t } = useTranslation("tours");
  const { catalogue, refresh } = useCatalogue();
  const { ids: favouriteIds, sync } = useFavourites();
  const downloadedIds = useDownloadedTourIds();
  const location = useOrigin(useIsFocused());
  const { origin } = location;

  const [chosen, setChosen] = useState({ ...NO_FILTERS, sort: "name", showsMinor: false });
  const change = part => setChosen(before => ({ ...before, ...part }));
  if (chosen.sort === "distance" && !origin) change({ sort: "name" });
  // The field shows each letter at once, and the rows follow.
  const listed = useDeferredValue(chosen);
  const criteria = {
    ...listed,
    origin,
    favourites: listed.onlyFavourites ? favouriteIds : null,
    downloads: listed.onlyDownloaded ? downloadedIds : null,
  };
  const { selection, letters, query, isGuess, isBrowsing } = useTourSelection(catalogue, criteria);
  const withdrawn = useWithdrawnMatches(criteria);

  const catchUp = useCallback(() => Promise.all([refresh(), sync()]), [refresh, sync]);
  useFocusEffect(useCallback(() => void catchUp(), [catchUp]));

  const open = useCallback(
    id => {
      Keyboard.dismiss();
      navigation.navigate("TourDetail", { id });
    },
    [navigation]
  );

  const hasTours = catalogue?.count > 0;
  const toggles = [
    { name: "onlyFavourites", icon: "heart-outline", activeIcon: "heart", ids: favouriteIds },
    { name: "onlyDownloaded", icon: "download-circle-outline", activeIcon: "download-circle", ids: downloadedIds },
  ].filter(({ name, ids }) => ids.size > 0 || chosen[name]);

  return (
    <View style={styles.screen}>
      <View style={listColumn}>
        <ScreenTitle title={t("screens.Tours")}>
          {hasTours && <TourCount count={selection.length + withdrawn.length} total={catalogue.count} />}
        </ScreenTitle>
        {hasTours && (
          <ListControls
            choices={chosen}
            count={selection.length + withdrawn.length}
            toggles={toggles}
            location={location}
            onChange={change}
          />
        )}
        {hasTours && <CopyNotice />}
        <ListHints
          isGuess={isGuess && selection.length > 0}
          offersMinor={isBrowsing && catalogue.hasMinorTours}
          showsMinor={chosen.showsMinor}
          onChange={change}
        />
      </View>
      {!hasTours && <NoCatalogue />}
      {withdrawn.length > 0 && (
        <WithdrawnTours
          tours={withdrawn}
          query={query}
          favouriteIds={favouriteIds}
          downloadedIds={downloadedIds}
          onOpen={open}
        />
      )}
      {hasTours && selection.length + withdrawn.length === 0 && (
        <StateMessage
          state="empty"
          title={t("noMatch")}
          text={t("noMatchHint")}
          action={{ label: t("reset"), testID: "reset-filters", onPress: () => change(NO_FILTERS) }}
        />
      )}
      {selection.length > 0 && (
        <TourIndex
          catalogue={catalogue}
          selection={selection}
          letters={letters}
          query={query}
          resetKey={listed}
          origin={origin}
          favouriteIds={favouriteIds}
          downloadedIds={downloadedIds}
          onOpen={open}
          onRefresh={catchUp}
        />
      )}
    </View>
  );
};

const styles = StyleSheet.create({
  screen: { flex: 1 },
});

export default TourListScreen;
