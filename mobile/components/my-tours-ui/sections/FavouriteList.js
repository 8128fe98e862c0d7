import { useMemo } from "react";
import { useTranslation } from "react-i18next";
import { FlatList } from "react-native";
import { useCatalogue } from "../../../hooks/useCatalogue";
import { useFavourites } from "../../../hooks/useFavourites";
import { useIsKept, useWithdrawnTours } from "../../../hooks/useKeptTours";
import { showOwnTourError } from "../../../hooks/useOwnTourActions";
import StateMessage from "../../common/StateMessage";
import NoCatalogue from "../../tour/NoCatalogue";
import BadgedTour from "../elements/BadgedTour";
import RemovableRow from "../elements/RemovableRow";
import SyncNotices from "./SyncNotices";

/** The member's favourites from A to Z, after any that have left the catalogue. */
const FavouriteList = ({ metrics, onOpen, onBrowse }) => {
  const { t } = useTranslation("myTours");
  const { ids, unsentIds, setFavourite } = useFavourites();
  const { catalogue } = useCatalogue();
  const withdrawn = useWithdrawnTours(ids);
  const isKept = useIsKept();
  const tours = useMemo(() => {
    const indices = [...ids].map(id => catalogue?.indexOf(id) ?? -1).filter(index => index >= 0);
    return [...withdrawn, ...indices.sort((a, b) => a - b).map(index => catalogue.row(index))];
  }, [ids, catalogue, withdrawn]);

  if (ids.size > 0 && !catalogue) return <NoCatalogue />;
  if (tours.length === 0) {
    return (
      <StateMessage
        testID="favourites-empty"
        state="empty"
        icon="heart-outline"
        title={t("empty.favourites")}
        text={t("empty.favouritesText")}
        action={{ label: t("empty.browse"), onPress: onBrowse }}
      />
    );
  }

  const renderRow = ({ item: tour }) => (
    <RemovableRow
      removal={{
        icon: "heart-remove-outline",
        text: t("actions.remove"),
        label: t("actions.removeFavourite", { title: tour.title }),
        onPress: () => setFavourite(tour.id, false).catch(showOwnTourError),
      }}
    >
      <BadgedTour
        testID="favourite-row"
        tour={tour}
        metrics={metrics}
        onOpen={onOpen}
        badge={unsentIds.has(tour.id) || !isKept(tour.id) ? "pending" : "synced"}
      />
    </RemovableRow>
  );
  return <FlatList testID="favourites" data={tours} ListHeaderComponent={SyncNotices} renderItem={renderRow} />;
};

export default FavouriteList;
