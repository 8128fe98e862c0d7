import {
  endAt,
  insertPoint,
  placeBeside,
  removePoint,
  startAt,
  toggleSplit,
} from "../../../services/planner/engine/trackEdits";
import { useTranslation } from "react-i18next";
import { StyleSheet, View } from "react-native";
import { spacing } from "../../../styles/theme";
import Chip from "../../common/Chip";

/** What can be done at a track's selected point. They stay in place without one, so that the profile never jumps. */
const PointActions = ({ editing: { points, selected, splits, edit } }) => {
  const { t } = useTranslation("planner");
  const isInner = selected > 0 && selected < points.length - 1;
  const place = selected === null ? null : placeBeside(points, selected);
  const actions = [
    [
      "delete",
      "trash-can-outline",
      selected !== null && points.length > 2,
      () => edit(removePoint(selected), selected),
    ],
    ["add", "plus", place !== null, () => edit(insertPoint(place), place.index)],
    ["startHere", "ray-start", isInner, () => edit(startAt(selected), 0)],
    ["endHere", "ray-end", isInner, () => edit(endAt(selected), selected)],
    [splits.includes(selected) ? "join" : "split", "content-cut", isInner, () => edit(toggleSplit(selected), selected)],
  ];
  return (
    <View style={styles.actions}>
      {actions.map(([name, icon, isPossible, onPress]) => (
        <Chip
          key={icon}
          role="button"
          testID={`track-${name}`}
          icon={icon}
          label={t(`track.${name}`)}
          disabled={!isPossible}
          pressesOnce={name === "delete"}
          onPress={onPress}
        />
      ))}
    </View>
  );
};

const styles = StyleSheet.create({
  actions: { flexDirection: "row", flexWrap: "wrap", columnGap: spacing.sm },
});

export default PointActions;
