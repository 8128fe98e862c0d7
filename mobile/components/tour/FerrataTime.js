import { ferrataExtraMin, fullDurationMin } from "@alpine-tours/core/tours/duration.js";
import { estimateDurationMin } from "@alpine-tours/core/tours/measure.js";
import { useTranslation } from "react-i18next";
import { Text } from "react-native";
import { type } from "../../styles/theme";
import { formatDuration } from "../../utils/format";

/** What `ferrataM` of via ferrata add to a plan's duration, which is a walker's. */
const FerrataTime = ({ figures, ferrataM }) => {
  const { t } = useTranslation("planner");
  const extraMin = ferrataM > 0 && ferrataExtraMin(figures, ferrataM);
  if (!extraMin) return null;
  const times = { extra: formatDuration(extraMin), total: formatDuration(estimateDurationMin(figures) + extraMin) };
  return (
    <Text testID="ferrata-time" style={type.subtitle}>
      {t("duration.ferrata", times)}
    </Text>
  );
};

/** The same for a saved tour, unless its duration counts the ferrata already. */
export const TourFerrataTime = ({ tour }) =>
  fullDurationMin(tour) === tour.durationMin ? null : <FerrataTime figures={tour} ferrataM={tour.ground.ferrataM} />;

export default FerrataTime;
