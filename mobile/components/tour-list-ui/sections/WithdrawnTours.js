import { ScrollView, StyleSheet } from "react-native";
import { spacing } from "../../../styles/theme";
import { listColumn, RAIL_WIDTH, useRowMetrics } from "../../tour/rowMetrics";
import TourRow from "../../tour/TourRow";

/** Favourite or downloaded `tours` that have left the catalogue, above the rows of those that have not. */
const WithdrawnTours = ({ tours, query, favouriteIds, downloadedIds, onOpen }) => {
  const metrics = useRowMetrics(0, listColumn.maxWidth);
  return (
    <ScrollView style={styles.list} keyboardShouldPersistTaps="handled">
      {tours.map(tour => (
        <TourRow
          key={tour.id}
          testID="withdrawn-row"
          tour={tour}
          metrics={metrics}
          query={query}
          isFavourite={favouriteIds.has(tour.id)}
          isDownloaded={downloadedIds.has(tour.id)}
          style={[styles.row, { height: metrics.rowHeight }]}
          onOpen={onOpen}
        />
      ))}
    </ScrollView>
  );
};

const styles = StyleSheet.create({
  list: { flexGrow: 0, maxHeight: "35%" },
  row: { ...listColumn, paddingLeft: spacing.lg, paddingRight: RAIL_WIDTH },
});

export default WithdrawnTours;
