import { memo } from "react";
import { useTranslation } from "react-i18next";
import { StyleSheet } from "react-native";
import { spacing } from "../../../styles/theme";
import RoundButton from "../../common/RoundButton";
import BadgedTour from "./BadgedTour";
import RemovableRow from "./RemovableRow";
import { badgeOf } from "../../tour/SyncBadge";
import SyncTrouble from "../../tour/SyncTrouble";

/** One of the member's tours in My Tours. `actions` are `useOwnTourActions`'. */
const OwnTourRow = ({ record, metrics, actions, onOpen }) => {
  const { t } = useTranslation("myTours");
  const tour = record.copy.row;
  const removal = {
    icon: "trash-can-outline",
    text: t("delete"),
    label: t("actions.deleteTour", { title: tour.title }),
    onPress: () => actions.remove(tour),
  };
  const edit = !record.isDeleted && (
    <RoundButton
      flat
      testID="row-edit"
      icon="pencil-outline"
      label={t("actions.editTour", { title: tour.title })}
      onPress={() => actions.edit(tour)}
    />
  );
  return (
    <RemovableRow
      removal={removal}
      button={edit}
      below={<SyncTrouble record={record} actions={actions} style={styles.trouble} />}
    >
      <BadgedTour
        testID="own-tour-row"
        tour={tour}
        metrics={metrics}
        badge={badgeOf(record)}
        visibility={tour.visibility}
        onOpen={record.isDeleted ? () => actions.compare(tour) : onOpen}
      />
    </RemovableRow>
  );
};

const styles = StyleSheet.create({
  trouble: { marginHorizontal: spacing.lg, marginBottom: spacing.md },
});

export default memo(OwnTourRow);
