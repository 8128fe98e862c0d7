import { distanceM } from "@alpine-tours/core/geo/distance.js";
import { memo, useMemo } from "react";
import { StyleSheet, View } from "react-native";
import { spacing } from "../../../styles/theme";
import { listColumn, RAIL_WIDTH } from "../../tour/rowMetrics";
import TourRow from "../../tour/TourRow";

/** The catalogue's tour at `index`, read only now that it is shown, `top` points down the list. */
const PlacedRow = ({ catalogue, index, top, metrics, query, origin, favouriteIds, downloadedIds, onOpen }) => {
  const tour = useMemo(() => catalogue.row(index), [catalogue, index]);
  const reasons = useMemo(() => catalogue.reasons(index, tour, query), [catalogue, index, tour, query]);
  return (
    <View style={[styles.slot, { top, height: metrics.rowHeight }]}>
      <TourRow
        tour={tour}
        metrics={metrics}
        query={query}
        reasons={reasons}
        awayM={origin && distanceM([origin.lon, origin.lat], [tour.startLon, tour.startLat])}
        isFavourite={favouriteIds.has(tour.id)}
        isDownloaded={downloadedIds.has(tour.id)}
        onOpen={onOpen}
        style={styles.row}
      />
    </View>
  );
};

const styles = StyleSheet.create({
  slot: { position: "absolute", left: 0, right: 0 },
  row: { ...listColumn, flex: 1, paddingLeft: spacing.lg, paddingRight: RAIL_WIDTH },
});

export default memo(PlacedRow);
