import { lightFormat } from "date-fns/lightFormat";
import { useTranslation } from "react-i18next";
import { useNow } from "../../../hooks/useNow";
import { daylightFor } from "../../../services/navigate/engine/daylight";
import { UNKNOWN } from "../../../utils/format";
import Figure from "../../common/Figure";

const TICK_MS = 30_000;

const clock = time => (time === null ? UNKNOWN : lightFormat(time, "HH:mm"));

/** When a walk of `durationMin` will reach `end`, beside the sunset there. */
const Daylight = ({ end, durationMin }) => {
  const { t } = useTranslation("navigate");
  const { arrival, laterDays, sunset, isAfterSunset } = daylightFor(end, durationMin, useNow(TICK_MS));
  return (
    <>
      <Figure
        testID="navigate-arrival"
        label={t(isAfterSunset ? "left.arrivalLate" : "left.arrival")}
        value={laterDays > 0 ? t("left.inDays", { time: clock(arrival), count: laterDays }) : clock(arrival)}
      />
      <Figure testID="navigate-sunset" label={t("left.sunset")} value={clock(sunset)} />
    </>
  );
};

export default Daylight;
