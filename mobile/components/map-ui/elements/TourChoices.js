import { useState } from "react";
import { useTranslation } from "react-i18next";
import { StyleSheet, View } from "react-native";
import { useDownloadedTourIds } from "../../../hooks/useDownloadedTourIds";
import { spacing } from "../../../styles/theme";
import ActionButton from "../../common/ActionButton";
import TourRow from "../../tour/TourRow";
import { useRowMetrics } from "../../tour/rowMetrics";

const PAGE = 20;

/** The tours at `indices` of a catalogue, a page at a time. */
const TourChoices = ({ catalogue, indices, onPick }) => {
  const { t } = useTranslation("map");
  const metrics = useRowMetrics();
  const downloadedIds = useDownloadedTourIds();
  const [limit, setLimit] = useState(PAGE);
  return (
    <View style={styles.list}>
      {Array.from(indices.slice(0, limit), index => catalogue.row(index)).map(tour => (
        <TourRow
          key={tour.id}
          testID="map-tour-row"
          tour={tour}
          metrics={metrics}
          isDownloaded={downloadedIds.has(tour.id)}
          style={styles.row}
          onOpen={() => onPick(tour)}
        />
      ))}
      {indices.length > limit && (
        <ActionButton
          testID="map-tours-more"
          variant="plain"
          label={t("tours.more")}
          onPress={() => setLimit(limit + PAGE)}
        />
      )}
    </View>
  );
};

const styles = StyleSheet.create({
  list: { marginTop: -spacing.md },
  row: { paddingVertical: spacing.sm },
});

export default TourChoices;
